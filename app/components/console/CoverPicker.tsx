import type { FieldMetadata } from "@conform-to/react";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import ButtonBase from "@mui/material/ButtonBase";
import { useState } from "react";
import { Cover } from "~/components/Cover";
import { SubmittedValue } from "~/components/forms/SubmittedValue";
import { Sheet } from "~/components/Sheet";
import { radii } from "~/theme/tokens";
import { coverLabels } from "./labels";

interface CoverPickerProps {
  field: FieldMetadata<unknown>;
  /** Applies to a new row until the user chooses. */
  defaultCover?: string;
}

/** Submits the name of an illustration. */
export function CoverPicker({ field, defaultCover = "karst-river" }: CoverPickerProps) {
  const [chosenCover, setChosenCover] = useState<string>();
  const [isOpen, setIsOpen] = useState(false);
  const cover = chosenCover ?? (field.defaultValue || defaultCover);
  return (
    <Box sx={{ display: "flex", alignItems: "center", gap: 2 }}>
      <SubmittedValue name={field.name} value={cover} />
      <Cover cover={cover} sx={{ width: 126, borderRadius: radii.field }} />
      <Button variant="tonal" onClick={() => setIsOpen(true)}>
        更换封面插画
      </Button>
      <Sheet open={isOpen} title="选择封面插画" onClose={() => setIsOpen(false)}>
        <Box sx={{ display: "grid", gridTemplateColumns: "repeat(3, 1fr)", gap: 1.5 }}>
          {Object.entries(coverLabels).map(([name, label]) => (
            <ButtonBase
              key={name}
              aria-pressed={name === cover}
              onClick={() => {
                setChosenCover(name);
                setIsOpen(false);
              }}
              sx={optionStyle}
            >
              <Cover cover={name} sx={{ width: "100%", borderRadius: radii.field }} />
              {label}
            </ButtonBase>
          ))}
        </Box>
      </Sheet>
    </Box>
  );
}

const optionStyle = {
  flexDirection: "column",
  gap: 0.5,
  typography: "body2",
  "&[aria-pressed=true]": { fontWeight: 700, color: "primary.main" },
} as const;

import AddRounded from "@mui/icons-material/AddRounded";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { useState } from "react";
import type { TravelerSummary } from "~/api/generated";
import { OptionTile } from "~/components/OptionTile";
import { TravelerDialog } from "~/components/travelers/TravelerDialog";
import { parseIdList } from "~/lib/choice-params";
import { useChoiceParams } from "~/lib/use-choice-params";
import { radii } from "~/theme/tokens";

/** Chooses among the user's travelers, in the `travelers` parameter. */
export function TravelerPicker({ travelers }: { travelers: TravelerSummary[] }) {
  const { searchParams, setIdSelected } = useChoiceParams();
  const selectedIds = parseIdList(searchParams, "travelers");
  const [isDialogOpen, setDialogOpen] = useState(false);

  return (
    <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1, "& > *": { minWidth: "4.625rem" } }}>
      {travelers.map(({ id, name }) => (
        <OptionTile
          key={id}
          type="checkbox"
          checked={selectedIds.includes(id)}
          onChange={(event) => setIdSelected("travelers", id, event.target.checked)}
        >
          <Box component="b" sx={{ overflowWrap: "anywhere" }}>
            {name}
          </Box>
        </OptionTile>
      ))}
      <Button aria-label="新增出行人" onClick={() => setDialogOpen(true)} sx={addButtonStyle}>
        <AddRounded fontSize="small" />
        新增
      </Button>
      <TravelerDialog
        open={isDialogOpen}
        onClose={() => setDialogOpen(false)}
        onSaved={({ id }) => setIdSelected("travelers", id, true)}
      />
    </Box>
  );
}

const addButtonStyle = {
  px: 1.5,
  border: "1.5px dashed",
  borderColor: "inputBorder",
  borderRadius: radii.field,
} as const;

import type { FieldMetadata } from "@conform-to/react";
import Box from "@mui/material/Box";
import FormHelperText from "@mui/material/FormHelperText";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { OptionTile } from "~/components/OptionTile";

interface ChoiceFieldProps {
  field: FieldMetadata<unknown>;
  label: string;
  /** Checkboxes submit an array. */
  type?: "radio" | "checkbox";
  options: { value: string; label: ReactNode }[];
  helperText?: string;
}

/** A group of tiles bound to a conform field. */
export function ChoiceField({
  field,
  label,
  type = "checkbox",
  options,
  helperText,
}: ChoiceFieldProps) {
  const [error] = Object.values(field.allErrors).flat();
  return (
    <Box component="fieldset" key={field.key} sx={{ minWidth: 0, m: 0, p: 0, border: 0 }}>
      <Typography component="legend" color="textSecondary" sx={{ p: 0, mb: 1 }}>
        {label}
      </Typography>
      <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1 }}>
        {options.map((option) => (
          <OptionTile
            key={option.value}
            type={type}
            name={field.name}
            value={option.value}
            defaultChecked={field.defaultOptions?.includes(option.value)}
            sx={{ minWidth: 68 }}
          >
            {option.label}
          </OptionTile>
        ))}
      </Box>
      <FormHelperText error={Boolean(error)}>{error ?? helperText}</FormHelperText>
    </Box>
  );
}

/** ISO weekdays. */
export const weekdayOptions = Array.from("一二三四五六日", (name, index) => ({
  value: String(index + 1),
  label: `周${name}`,
}));

import TextField from "@mui/material/TextField";
import { useState } from "react";
import type { InputFieldProps } from "~/components/forms/InputField";
import { formatDateTime } from "~/lib/dates";
import { formatYuan, parseYuan } from "~/lib/money";
import { SubmittedValue } from "./SubmittedValue";

/** Shows yuan and submits fen. */
export function YuanField(props: InputFieldProps) {
  return (
    <ConvertedField
      key={props.field.key}
      formatValue={(fen) => (Number.isInteger(Number(fen)) ? formatYuan(Number(fen)) : "")}
      parseText={parseYuan}
      slotProps={{ input: { endAdornment: "元" }, htmlInput: { inputMode: "decimal" } }}
      {...props}
    />
  );
}

/** Shows China time, regardless of the device's time zone, and submits a UTC timestamp. */
export function DateTimeField(props: InputFieldProps) {
  return (
    <ConvertedField
      key={props.field.key}
      type="datetime-local"
      helperText="北京时间"
      formatValue={(timestamp) => formatDateTime(timestamp).replace(" ", "T")}
      parseText={(text) => new Date(`${text}+08:00`).toJSON() ?? text}
      slotProps={{ inputLabel: { shrink: true } }}
      {...props}
    />
  );
}

type ConvertedFieldProps = InputFieldProps & {
  formatValue: (value: string) => string;
  parseText: (text: string) => string | number;
};

function ConvertedField({
  field,
  formatValue,
  parseText,
  helperText,
  ...props
}: ConvertedFieldProps) {
  const [text, setText] = useState(field.defaultValue ? formatValue(field.defaultValue) : "");
  return (
    <div>
      <TextField
        id={field.id}
        value={text}
        onChange={(event) => setText(event.target.value)}
        error={!field.valid}
        helperText={field.errors?.[0] ?? helperText}
        {...props}
      />
      <SubmittedValue
        name={field.name}
        controlId={field.id}
        value={text.trim() ? parseText(text) : ""}
      />
    </div>
  );
}

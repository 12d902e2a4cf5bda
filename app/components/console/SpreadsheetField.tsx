import { fileFieldStyle } from "~/components/forms/form-style";
import { InputField, type InputFieldProps } from "~/components/forms/InputField";

export function SpreadsheetField(props: Pick<InputFieldProps, "field" | "helperText">) {
  return (
    <InputField
      {...props}
      type="file"
      label="表格文件"
      slotProps={{ inputLabel: { shrink: true }, htmlInput: { accept: ".xlsx,.csv" } }}
      sx={fileFieldStyle}
    />
  );
}

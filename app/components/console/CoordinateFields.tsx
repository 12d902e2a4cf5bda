import type { FieldMetadata } from "@conform-to/react";
import { InputField } from "~/components/forms/InputField";

const slotProps = { htmlInput: { inputMode: "decimal" } } as const;

interface CoordinateFieldsProps {
  latitude: FieldMetadata<unknown>;
  longitude: FieldMetadata<unknown>;
  isOptional?: boolean;
}

/** GCJ-02 coordinates, as two children of a `FieldRow`. */
export function CoordinateFields({ latitude, longitude, isOptional }: CoordinateFieldsProps) {
  const suffix = isOptional ? "（选填）" : "";
  return (
    <>
      <InputField
        field={longitude}
        label={`经度${suffix}`}
        helperText="腾讯或高德地图的坐标，如 110.4966"
        slotProps={slotProps}
      />
      <InputField
        field={latitude}
        label={`纬度${suffix}`}
        helperText="如 24.7785"
        slotProps={slotProps}
      />
    </>
  );
}

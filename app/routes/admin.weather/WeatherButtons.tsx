import { vForecastInput, vWarningInput } from "~/api/generated/valibot.gen";
import { DateTimeField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { REGION } from "~/lib/location";
import { listOptions } from "~/lib/options";
import { conditionLabels, hazardLabels, warningLevelLabels } from "~/lib/weather-labels";

interface WeatherButtonProps {
  cityNames: Record<string, string>;
}

export function WarningButton({ cityNames }: WeatherButtonProps) {
  const areaOptions = listOptions({ [REGION.cityCode]: "全广西", ...cityNames }, "请选择");
  return (
    <FormSheetButton
      label="发布预警"
      buttonProps={{ variant: "contained" }}
      schema={vWarningInput}
      submitLabel="发布"
      successMessage="已发布"
    >
      {(fields) => (
        <>
          <SelectField field={fields.city_code} label="范围" options={areaOptions} />
          <FieldRow>
            <SelectField
              field={fields.hazard}
              label="灾害类型"
              options={listOptions(hazardLabels)}
            />
            <SelectField
              field={fields.level}
              label="等级"
              options={listOptions(warningLevelLabels)}
            />
          </FieldRow>
          <InputField field={fields.message} label="给游客的提示" multiline minRows={2} />
          <FieldRow>
            <InputField field={fields.issuer} label="发布单位" helperText="如桂林市气象台" />
            <DateTimeField field={fields.expires_at} label="有效至" />
          </FieldRow>
        </>
      )}
    </FormSheetButton>
  );
}

export function ForecastButton({ cityNames }: WeatherButtonProps) {
  return (
    <FormSheetButton
      label="录入预报"
      buttonProps={{ variant: "contained" }}
      schema={vForecastInput}
      submitLabel="保存"
      successMessage="已发布"
    >
      {(fields) => (
        <>
          <FieldRow>
            <SelectField
              field={fields.city_code}
              label="城市"
              options={listOptions(cityNames, "请选择")}
            />
            <InputField
              field={fields.forecast_date}
              label="日期"
              type="date"
              helperText="会替换当天已有的预报"
            />
          </FieldRow>
          <FieldRow>
            <InputField field={fields.low_celsius} label="最低气温（°C）" type="number" />
            <InputField field={fields.high_celsius} label="最高气温（°C）" type="number" />
          </FieldRow>
          <FieldRow>
            <SelectField
              field={fields.condition}
              label="天气"
              options={listOptions(conditionLabels)}
            />
            <InputField field={fields.issuer} label="发布单位" helperText="如桂林市气象台" />
          </FieldRow>
        </>
      )}
    </FormSheetButton>
  );
}

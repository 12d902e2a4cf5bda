import type { FieldMetadata } from "@conform-to/react";
import type { CampaignFields } from "~/api/generated";
import { CoverPicker } from "~/components/console/CoverPicker";
import { publicationLabels } from "~/components/console/GridCells";
import { DateTimeField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";

type FieldName = Exclude<keyof CampaignFields, "id" | "version" | "kind" | "phase">;

interface CommonFieldsProps {
  title: string;
  fields: Record<FieldName, FieldMetadata<unknown>>;
}

export const newCampaign = { status: "draft", cover: "handicraft" } as const;

/** The first card of every campaign editor. */
export function CommonFields({ title, fields }: CommonFieldsProps) {
  return (
    <SectionCard title={title}>
      <FieldRow>
        <InputField field={fields.title} label="活动名称" />
        <InputField field={fields.slug} label="链接名" helperText="小写字母、数字和连字符" />
        <SelectField field={fields.status} label="状态" options={listOptions(publicationLabels)} />
      </FieldRow>
      <InputField field={fields.summary} label="一句话介绍（选填）" />
      <FieldRow>
        <InputField field={fields.organizer} label="主办方" />
        <DateTimeField field={fields.starts_at} label="开始时间" />
        <DateTimeField field={fields.ends_at} label="结束时间" />
      </FieldRow>
      <InputField field={fields.rules} label="活动规则" multiline minRows={4} />
      <CoverPicker field={fields.cover} />
    </SectionCard>
  );
}

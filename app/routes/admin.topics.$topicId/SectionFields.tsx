import { useField } from "@conform-to/react";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import type { SectionLink, TopicRecord, TopicSectionInput } from "~/api/generated";
import { FieldList } from "~/components/console/FieldList";
import { placeCategoryLabels } from "~/components/console/labels";
import { LinkedRowFields } from "~/components/console/LinkedRowFields";
import { listedColumnLabels } from "~/components/content/labels";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import { linkIcons } from "~/components/topics/link-icons";
import { listOptions } from "~/lib/options";
import { themeLabels } from "~/lib/place-labels";
import { layoutLabels, sourceLabels } from "./labels";

const PATH_HINT = "站内路径，如 /scenic?theme=night";
const iconOptions = Object.entries(linkIcons).map(([value, { label }]) => ({ value, label }));

interface SectionFieldsProps {
  name: string;
  topic: TopicRecord | null;
}

export function SectionFields({ name, topic }: SectionFieldsProps) {
  const fields = useField<TopicSectionInput>(name)[0].getFieldset();
  const layout = fields.layout.value ?? "cards";
  return (
    <>
      <FieldRow>
        <SelectField field={fields.layout} label="版式" options={listOptions(layoutLabels)} />
        <InputField field={fields.title} label="板块标题" />
      </FieldRow>
      <InputField
        field={fields.text}
        label={layout === "text" ? "正文（Markdown）" : "说明"}
        multiline
      />
      <InputField
        field={fields.more_path}
        label={layout === "hero" ? "按钮链接" : "“更多”链接"}
        helperText={PATH_HINT}
      />
      {layout === "icons" && <LinkFields name={fields.links.name} />}
      {layout === "gallery" && (
        <UploadField
          field={fields.photo_ids}
          label="照片"
          visibility="public"
          maxCount={12}
          defaultImages={topic?.photos.filter(({ id }) =>
            fields.photo_ids.defaultOptions?.includes(id),
          )}
        />
      )}
      {!["hero", "icons", "text"].includes(layout) && <SourceFields name={name} topic={topic} />}
    </>
  );
}

export function MoveButtons({ name, index }: { name: string; index: number }) {
  const [field, form] = useField<TopicSectionInput[]>(name);
  const moveSection = (offset: number) =>
    form.reorder({ name: field.name, from: index, to: index + offset });
  return (
    <Box sx={{ display: "flex", justifyContent: "end", gap: 1 }}>
      <Button size="small" disabled={index === 0} onClick={() => moveSection(-1)}>
        上移
      </Button>
      <Button
        size="small"
        disabled={index === field.getFieldList().length - 1}
        onClick={() => moveSection(1)}
      >
        下移
      </Button>
    </Box>
  );
}

function SourceFields({ name, topic }: SectionFieldsProps) {
  const fields = useField<TopicSectionInput>(name)[0].getFieldset();
  const source = fields.source.value ?? "picked";
  return (
    <>
      <SelectField field={fields.source} label="内容来源" options={listOptions(sourceLabels)} />
      {source === "picked" ? (
        <>
          <LinkedRowFields
            name={fields.place_ids.name}
            resource="places"
            linkedRows={topic?.linked_rows}
          />
          <LinkedRowFields
            name={fields.product_ids.name}
            resource="products"
            linkedRows={topic?.linked_rows}
          />
        </>
      ) : (
        <FieldRow>
          {(source === "places" || source === "tours") && (
            <SelectField
              field={fields.theme}
              label="旅游主题"
              options={listOptions(themeLabels, "不限")}
            />
          )}
          {source === "places" && (
            <SelectField
              field={fields.category}
              label="类别"
              options={listOptions(placeCategoryLabels, "全部景区")}
            />
          )}
          {source === "articles" && (
            <SelectField
              field={fields.column}
              label="栏目"
              options={listOptions(listedColumnLabels, "不限")}
            />
          )}
          <InputField field={fields.keyword} label="关键词" />
          <InputField field={fields.card_count} label="显示数量" type="number" />
        </FieldRow>
      )}
    </>
  );
}

function LinkFields({ name }: { name: string }) {
  const [field, form] = useField<SectionLink[]>(name);
  return (
    <FieldList
      form={form}
      field={field}
      items={field.getFieldList()}
      label="入口"
      maxCount={15}
      renderItem={(item) => {
        const { label, icon, path } = item.getFieldset();
        return (
          <FieldRow>
            <InputField field={label} label="文字" />
            <SelectField field={icon} label="图标" options={iconOptions} />
            <InputField field={path} label="链接" helperText={PATH_HINT} />
          </FieldRow>
        );
      }}
    />
  );
}

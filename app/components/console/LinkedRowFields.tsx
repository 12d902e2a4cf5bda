import { useField } from "@conform-to/react";
import type { LinkedRows } from "~/api/generated";
import { FieldList } from "~/components/console/FieldList";
import { RowPicker } from "~/components/console/RowPicker";

const MAX_ROW_COUNT = 12;
const resourceLabels = { places: "场所", products: "商品" };

interface LinkedRowFieldsProps {
  /** The name of a field that holds an array of ids. */
  name: string;
  resource: keyof LinkedRows;
  linkedRows?: LinkedRows;
}

/** An ordered list of pickers. Render it inside conform's `FormProvider`. */
export function LinkedRowFields({ name, resource, linkedRows }: LinkedRowFieldsProps) {
  const [field, form] = useField<number[]>(name);
  const label = resourceLabels[resource];
  return (
    <FieldList
      form={form}
      field={field}
      items={field.getFieldList()}
      label={label}
      maxCount={MAX_ROW_COUNT}
      renderItem={(item) => (
        <RowPicker
          field={item}
          label={`选择${label}`}
          resource={resource}
          defaultRow={linkedRows?.[resource].find(({ id }) => String(id) === item.defaultValue)}
        />
      )}
    />
  );
}

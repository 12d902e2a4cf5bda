import type { SubmissionResult } from "@conform-to/react";
import { useFetcher } from "react-router";
import type { ProductRecord, ZoneLayout } from "~/api/generated";
import { vSeatLayoutInput, vShowSchedule } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { FieldList } from "~/components/console/FieldList";
import { ChoiceField, weekdayOptions } from "~/components/forms/ChoiceField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { useSchemaForm } from "~/lib/use-schema-form";

export function LayoutForm({ product, zones }: { product: ProductRecord; zones: ZoneLayout[] }) {
  const fetcher = useFetcher<SubmissionResult>();
  const poolNames = new Map(product.variants.map(({ pool_id, pool_name }) => [pool_id, pool_name]));
  const pools = [...poolNames].map(([value, label]) => ({ value, label }));
  const [form, fields] = useSchemaForm({
    schema: vSeatLayoutInput,
    lastResult: fetcher.data,
    defaultValue: {
      zones: zones.length > 0 ? zones : pools.map(({ value }) => ({ pool_id: value })),
    },
  });
  return (
    <AdminForm form={form} fetcher={fetcher} version={product.version} submitLabel="保存布局">
      <input type="hidden" name="command" value="layout" />
      <SectionCard title="座位布局" hint="从舞台往后排列；只用于之后添加的场次">
        <FieldList
          form={form}
          field={fields.zones}
          items={fields.zones.getFieldList()}
          label="区域"
          minCount={1}
          maxCount={20}
          renderItem={(item) => {
            const zone = item.getFieldset();
            return (
              <FieldRow>
                <SelectField field={zone.pool_id} label="票档" options={pools} />
                <InputField field={zone.row_count} label="排数" type="number" />
                <InputField field={zone.seats_per_row} label="每排座位数" type="number" />
              </FieldRow>
            );
          }}
        />
      </SectionCard>
    </AdminForm>
  );
}

export function ScheduleForm() {
  const fetcher = useFetcher<SubmissionResult>();
  const [form, fields] = useSchemaForm({
    schema: vShowSchedule,
    lastResult: fetcher.data,
    defaultValue: { weekdays: weekdayOptions.map(({ value }) => value), start_time: "20:00" },
  });
  return (
    <AdminForm form={form} fetcher={fetcher} submitLabel="添加场次">
      <input type="hidden" name="command" value="schedule" />
      <SectionCard title="排期" hint="一次最多 62 天，已有的场次不变">
        <FieldRow>
          <InputField field={fields.start_date} label="开始日期" type="date" />
          <InputField field={fields.end_date} label="结束日期" type="date" />
          <InputField field={fields.start_time} label="开演时间" type="time" />
        </FieldRow>
        <ChoiceField field={fields.weekdays} label="演出日" options={weekdayOptions} />
      </SectionCard>
    </AdminForm>
  );
}

import type { SubmissionResult } from "@conform-to/react";
import Typography from "@mui/material/Typography";
import type { ProductRecord } from "~/api/generated";
import { vCalendarEdit } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { FieldList } from "~/components/console/FieldList";
import { ChoiceField, weekdayOptions } from "~/components/forms/ChoiceField";
import { YuanField } from "~/components/forms/ConvertedFields";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SectionCard } from "~/components/SectionCard";
import { addDays } from "~/lib/dates";
import { formatMoney } from "~/lib/money";
import { listOptions } from "~/lib/options";
import { useSchemaForm } from "~/lib/use-schema-form";

const DEFAULT_DAY_COUNT = 30;
const saleStateOptions = listOptions({ on_sale: "开售", stopped: "停售" }, "不变");

interface CalendarFormProps {
  product: ProductRecord;
  poolId?: number;
  today: string;
  selectedDate?: string;
  lastResult?: SubmissionResult;
}

export function CalendarForm({
  product,
  poolId,
  today,
  selectedDate,
  lastResult,
}: CalendarFormProps) {
  const variants = product.variants.filter(({ pool_id }) => pool_id === poolId);
  const [form, fields] = useSchemaForm({
    schema: vCalendarEdit,
    lastResult,
    defaultValue: {
      start_date: selectedDate ?? today,
      end_date: selectedDate ?? addDays(today, DEFAULT_DAY_COUNT - 1),
      weekdays: weekdayOptions.map(({ value }) => value),
      prices: variants.map(({ id }) => ({ variant_id: id })),
    },
  });
  return (
    <AdminForm form={form} version={product.version} submitLabel="应用到所选日期">
      <input type="hidden" name={fields.pool_id.name} value={poolId} />
      <SectionCard title="设置价格和库存" hint="留空的项目保持不变">
        <FieldRow>
          <InputField field={fields.start_date} label="开始日期" type="date" />
          <InputField field={fields.end_date} label="结束日期" type="date" />
        </FieldRow>
        <ChoiceField
          field={fields.weekdays}
          label="适用星期"
          options={weekdayOptions}
          helperText="每周不开放的日子会跳过；临时闭园的日期不会因此开售"
        />
        <FieldRow>
          <InputField
            field={fields.capacity}
            label="库存总量"
            type="number"
            helperText="每天或每个时段的总数，含已售出的"
          />
          <SelectField
            field={fields.sale_state}
            label="售卖状态"
            options={saleStateOptions}
            helperText="新增的库存默认开售"
          />
        </FieldRow>
        <FieldRow>
          {fields.prices.getFieldList().map((price, index) => {
            const variant = variants[index];
            const { variant_id, price_fen } = price.getFieldset();
            return (
              variant && (
                <div key={price.key}>
                  <input type="hidden" name={variant_id.name} value={variant.id} />
                  <YuanField
                    field={price_fen}
                    label={`${variant.name}价格`}
                    helperText={`基础价 ${formatMoney(variant.price_fen)}`}
                  />
                </div>
              )
            );
          })}
        </FieldRow>
        <Typography variant="body2" color="textSecondary">
          分时段售票，或只改个别时段时，请添加时段。不添加则修改当天已有的全部时段，没有时段的按全天。
        </Typography>
        <FieldList
          form={form}
          field={fields.time_slots}
          items={fields.time_slots.getFieldList()}
          label="时段"
          maxCount={48}
          renderItem={(slot) => (
            <FieldRow>
              <InputField field={slot.getFieldset().start_time} label="开始时间" type="time" />
              <InputField field={slot.getFieldset().end_time} label="结束时间" type="time" />
            </FieldRow>
          )}
        />
      </SectionCard>
    </AdminForm>
  );
}

import { useField, type FieldMetadata } from "@conform-to/react";
import { useState } from "react";
import { useLoaderData } from "react-router";
import type { AnnualPassDetailsInput, HotelBenefitInput } from "~/api/generated";
import { vAnnualPassDetailsInput } from "~/api/generated/valibot.gen";
import { FieldList } from "~/components/console/FieldList";
import { RowPicker } from "~/components/console/RowPicker";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SubmittedValue } from "~/components/forms/SubmittedValue";
import { SectionCard } from "~/components/SectionCard";
import { UndatedStockField, VariantFields } from "./CommonFields";
import type { KindEditor, KindFieldsProps } from "./kind-editors";
import type { loader } from "./route";

export const annualPassEditor: KindEditor = {
  label: "年卡",
  hasPlace: false,
  hasCalendar: false,
  detailsSchema: vAnnualPassDetailsInput,
  newProduct: {
    details: {
      kind: "annual_pass",
      validity_day_count: 365,
      covered_tickets: [{ product_id: "" }],
    },
    variants: [{ name: "单人卡", pool_name: "总库存", is_on_sale: true }],
  },
  Fields: AnnualPassFields,
};

function AnnualPassFields({ form, fields }: KindFieldsProps) {
  const details = useField<AnnualPassDetailsInput>("details")[0].getFieldset();
  const { coveredPlaces } = useLoaderData<typeof loader>();

  function getTicketRow(productId: number) {
    const place = coveredPlaces.find(({ product_id }) => product_id === productId);
    const name = place ? `${place.place_name} · ${place.product_name}` : "已下架的门票";
    return productId ? { id: productId, name } : null;
  }

  return (
    <>
      <VariantFields
        form={form}
        fields={fields}
        label="卡种"
        renderDetails={(variant) => <UndatedStockField variant={variant} />}
      />
      <SectionCard title="年卡权益" hint="修改只影响之后售出或生成的卡">
        <FieldRow>
          <InputField
            field={details.validity_day_count}
            label="有效天数"
            type="number"
            helperText="从激活当天算起"
          />
          <InputField
            field={details.visit_limit}
            label="总次数（选填）"
            type="number"
            helperText="留空则不限"
          />
        </FieldRow>
        <FieldList
          form={form}
          field={details.covered_tickets}
          items={details.covered_tickets.getFieldList()}
          label="可用门票"
          minCount={1}
          maxCount={300}
          renderItem={(item) => {
            const { product_id, visit_limit } = item.getFieldset();
            return (
              <FieldRow>
                <RowPicker
                  field={product_id}
                  label="门票"
                  resource="products"
                  kinds={["ticket"]}
                  defaultRow={getTicketRow(Number(product_id.defaultValue))}
                />
                <InputField field={visit_limit} label="可用次数（选填）" type="number" />
              </FieldRow>
            );
          }}
        />
        <FieldList
          form={form}
          field={details.blackout_periods}
          items={details.blackout_periods.getFieldList()}
          label="不可用日期"
          maxCount={30}
          renderItem={(item) => (
            <FieldRow>
              <InputField field={item.getFieldset().start_date} label="开始日期" type="date" />
              <InputField field={item.getFieldset().end_date} label="结束日期" type="date" />
            </FieldRow>
          )}
        />
        <FieldList
          form={form}
          field={details.hotel_benefits}
          items={details.hotel_benefits.getFieldList()}
          label="酒店礼遇"
          maxCount={50}
          renderItem={(item) => <HotelBenefitFields item={item} />}
        />
      </SectionCard>
    </>
  );
}

function HotelBenefitFields({ item }: { item: FieldMetadata<HotelBenefitInput> }) {
  const { place_id, hotel_name, percent_off, benefit } = item.getFieldset();
  const [hotelName, setHotelName] = useState(hotel_name.defaultValue ?? "");
  return (
    <FieldRow>
      <RowPicker
        field={{
          id: place_id.id,
          name: place_id.name,
          valid: place_id.valid && hotel_name.valid,
          errors: place_id.errors ?? hotel_name.errors,
        }}
        label="酒店"
        resource="places"
        kinds={["hotel"]}
        defaultRow={hotelName ? { id: Number(place_id.defaultValue), name: hotelName } : null}
        onChange={(row) => setHotelName(row?.name ?? "")}
      />
      <InputField
        field={percent_off}
        label="房费减免（%，选填）"
        type="number"
        helperText="填 10 即 9 折，下单时自动扣减"
      />
      <InputField field={benefit} label="到店礼遇（选填）" helperText="如：赠双人早餐" />
      <SubmittedValue name={hotel_name.name} value={hotelName} />
    </FieldRow>
  );
}

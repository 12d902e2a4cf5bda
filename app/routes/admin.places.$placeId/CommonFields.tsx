import type { CityResponse, PlaceRecord } from "~/api/generated";
import { CoordinateFields } from "~/components/console/CoordinateFields";
import { CoverPicker } from "~/components/console/CoverPicker";
import { publicationLabels } from "~/components/console/GridCells";
import { placeCategoryLabels } from "~/components/console/labels";
import { buildPickedRow, RowPicker } from "~/components/console/RowPicker";
import { useStaffRole } from "~/components/console/use-staff";
import { ChoiceField, weekdayOptions } from "~/components/forms/ChoiceField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import { SectionCard } from "~/components/SectionCard";
import { listOptions } from "~/lib/options";
import { accessibilityLabels, themeLabels } from "~/lib/place-labels";
import type { PlaceFields } from "./use-place-form";

interface FieldsProps {
  fields: PlaceFields;
  place?: PlaceRecord | null;
}

export function BasicFields({ fields, place }: FieldsProps) {
  const isAdmin = useStaffRole() === "admin";
  return (
    <SectionCard title={place ? "编辑场所" : "新建场所"}>
      <FieldRow>
        <InputField field={fields.name} label="名称" />
        <SelectField
          field={fields.category}
          label="类别"
          options={listOptions(placeCategoryLabels)}
        />
        <SelectField
          field={fields.status}
          label="状态"
          options={listOptions(publicationLabels)}
          helperText="草稿不对游客展示，也不售票"
        />
      </FieldRow>
      {isAdmin && (
        <RowPicker
          field={fields.merchant_id}
          label="所属商家"
          resource="merchants"
          defaultRow={buildPickedRow(place?.merchant_id, place?.merchant_name)}
          helperText="售票的场所必须指定。更换后商品随之转移，已有订单仍归原商家"
        />
      )}
      <InputField field={fields.summary} label="一句话简介（选填）" />
      <InputField field={fields.description} label="详细介绍（选填）" multiline minRows={4} />
      <ChoiceField
        field={fields.themes}
        label="标签"
        options={listOptions(themeLabels)}
        helperText="最多 8 个，用于筛选和专题"
      />
    </SectionCard>
  );
}

const venueCovers: Record<string, string> = {
  hotel: "hotel",
  homestay: "homestay",
  restaurant: "banquet",
  snack_bar: "noodles",
  car_rental: "road-trip",
  theater: "theater",
  museum: "museum",
  memorial: "memorial",
};

export function PhotoFields({ fields, place }: FieldsProps) {
  return (
    <SectionCard title="图片" hint="第一张照片用作封面，没有照片时显示插画">
      <UploadField
        field={fields.photo_ids}
        label="照片"
        visibility="public"
        maxCount={9}
        defaultImages={place?.photos}
      />
      <CoverPicker field={fields.cover} defaultCover={venueCovers[String(fields.category.value)]} />
    </SectionCard>
  );
}

export function LocationFields({ fields, cities }: FieldsProps & { cities: CityResponse[] }) {
  const countyOptions = cities.flatMap((city) =>
    city.counties.map(({ code, name }) => ({ value: code, label: `${city.name} ${name}` })),
  );
  return (
    <SectionCard title="位置与设施">
      <FieldRow>
        <SelectField
          field={fields.county_code}
          label="所在区县"
          options={[{ value: "", label: "请选择" }, ...countyOptions]}
        />
        <InputField field={fields.phone_number} label="咨询电话（选填）" type="tel" />
      </FieldRow>
      <InputField field={fields.address} label="详细地址" />
      <FieldRow>
        <CoordinateFields latitude={fields.latitude} longitude={fields.longitude} />
      </FieldRow>
      <ChoiceField
        field={fields.accessibility}
        label="无障碍与便民设施"
        options={listOptions(accessibilityLabels)}
      />
    </SectionCard>
  );
}

export function HoursFields({ fields }: FieldsProps) {
  const hours = fields.opening_hours.getFieldset();
  return (
    <SectionCard title="开放时间">
      <FieldRow>
        <InputField field={hours.opens_at} label="开门时间" type="time" />
        <InputField
          field={hours.closes_at}
          label="关门时间"
          type="time"
          helperText="与开门时间相同表示全天开放"
        />
        <InputField
          field={hours.last_entry_at}
          label="停止入场（选填）"
          type="time"
          helperText="此后不再售当天的票"
        />
      </FieldRow>
      <ChoiceField
        field={hours.closed_weekdays}
        label="每周不开放"
        options={weekdayOptions}
        helperText="这些日子会停售。已售出的票不会自动退款，需要退款请用临时闭园"
      />
    </SectionCard>
  );
}

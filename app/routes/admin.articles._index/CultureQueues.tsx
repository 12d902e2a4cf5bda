import type {
  CulturalEventResponse,
  HeritageResponse,
  ListCulturalEventsResponse,
  ListHeritageItemsResponse,
} from "~/api/generated";
import { vCulturalEventInput, vHeritageInput } from "~/api/generated/valibot.gen";
import { CardQueue } from "~/components/console/CardQueue";
import { TextCard } from "~/components/console/TextCard";
import { describeRecurrence, heritageCategoryLabels } from "~/components/content/labels";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import type { FilterOption } from "~/components/lists/FilterBar";
import { listOptions } from "~/lib/options";

interface CityProps {
  cities: FilterOption[];
}

export function EventQueue({ page, cities }: CityProps & { page: ListCulturalEventsResponse }) {
  return (
    <CardQueue
      page={page}
      keywordLabel="活动名称"
      actions={<EventButton cities={cities} />}
      renderItem={(event) => (
        <TextCard
          key={event.id}
          id={event.id}
          title={event.name}
          text={`${describeRecurrence(event)}\n${event.description}`}
          editButton={<EventButton event={event} cities={cities} />}
        />
      )}
      empty={{ title: "还没有活动", hint: "添加一次，每年都会出现在活动日历里" }}
    />
  );
}

export function HeritageQueue({ page, cities }: CityProps & { page: ListHeritageItemsResponse }) {
  return (
    <CardQueue
      page={page}
      keywordLabel="项目名称"
      actions={<HeritageButton cities={cities} />}
      renderItem={(item) => (
        <TextCard
          key={item.id}
          id={item.id}
          title={item.name}
          text={`${heritageCategoryLabels[item.category]}\n${item.description}`}
          editButton={<HeritageButton item={item} cities={cities} />}
        />
      )}
      empty={{ title: "还没有非遗项目", hint: "添加后会出现在广西非遗里" }}
    />
  );
}

function EventButton({ event, cities }: CityProps & { event?: CulturalEventResponse }) {
  return (
    <FormSheetButton
      label={event ? "编辑" : "新建活动"}
      schema={vCulturalEventInput}
      hiddenValues={event && { id: event.id, version: event.version }}
      defaultValue={event ?? { duration_days: 1 }}
      submitLabel="保存"
      successMessage="已保存"
    >
      {(fields) => (
        <>
          <InputField field={fields.name} label="名称" />
          <FieldRow>
            <SelectField field={fields.city_code} label="城市" options={cities} />
            <SelectField
              field={fields.calendar}
              label="历法"
              options={listOptions({ solar: "公历", lunar: "农历" })}
            />
            <InputField field={fields.month} label="月" type="number" />
            <InputField field={fields.day} label="日" type="number" helperText="未定可不填" />
            <InputField field={fields.duration_days} label="天数" type="number" />
          </FieldRow>
          <CheckboxField field={fields.is_approximate} label="只是大致日期" />
          <InputField field={fields.description} label="介绍" multiline minRows={2} />
        </>
      )}
    </FormSheetButton>
  );
}

function HeritageButton({ item, cities }: CityProps & { item?: HeritageResponse }) {
  return (
    <FormSheetButton
      label={item ? "编辑" : "新建项目"}
      schema={vHeritageInput}
      hiddenValues={item && { id: item.id, version: item.version }}
      defaultValue={item}
      submitLabel="保存"
      successMessage="已保存"
    >
      {(fields) => (
        <>
          <InputField field={fields.name} label="名称" />
          <FieldRow>
            <SelectField
              field={fields.category}
              label="类别"
              options={listOptions(heritageCategoryLabels)}
            />
            <SelectField field={fields.city_code} label="城市" options={cities} />
            <InputField field={fields.listing_year} label="列入名录的年份" type="number" />
            <InputField
              field={fields.goods_keyword}
              label="商品关键词"
              helperText="选填，用来查找相关特产"
            />
          </FieldRow>
          <InputField field={fields.description} label="介绍" multiline minRows={2} />
        </>
      )}
    </FormSheetButton>
  );
}

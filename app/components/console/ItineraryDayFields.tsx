import type { FieldMetadata } from "@conform-to/react";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";

type DayFields = Record<"title" | "description" | "meals" | "lodging", FieldMetadata<unknown>>;

export function ItineraryDayFields({ day }: { day: DayFields }) {
  return (
    <>
      <InputField field={day.title} label="当天标题" />
      <InputField field={day.description} label="当天安排" multiline minRows={2} />
      <FieldRow>
        <InputField field={day.meals} label="餐饮（选填）" />
        <InputField field={day.lodging} label="住宿（选填）" />
      </FieldRow>
    </>
  );
}

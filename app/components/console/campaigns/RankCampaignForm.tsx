import type { FormMetadata } from "@conform-to/react";
import type { ComponentProps, ReactNode } from "react";
import { href } from "react-router";
import type { PrizeCoupon } from "~/api/generated";
import { AdminForm } from "~/components/console/AdminForm";
import { CommonFields } from "./CommonFields";
import { RankPrizeFields } from "./RankPrizes";

interface RankCampaignFormProps<Schema extends Record<string, unknown>> {
  form: FormMetadata<Schema>;
  fields: ComponentProps<typeof CommonFields>["fields"] & {
    prizes: ComponentProps<typeof RankPrizeFields>["field"];
  };
  kindLabel: string;
  /** Absent for a new campaign. */
  version?: number;
  coupons: PrizeCoupon[];
  /** The fields of this kind of campaign. */
  children: ReactNode;
}

/** The settings of a contest or a quiz, whose prizes go by rank. */
export function RankCampaignForm<Schema extends Record<string, unknown>>({
  form,
  fields,
  kindLabel,
  version,
  coupons,
  children,
}: RankCampaignFormProps<Schema>) {
  return (
    <AdminForm form={form} version={version} cancelTo={href("/admin/campaigns")}>
      <CommonFields
        title={version === undefined ? `新建${kindLabel}` : "基本信息"}
        fields={fields}
      />
      {children}
      <RankPrizeFields form={form} field={fields.prizes} coupons={coupons} />
    </AdminForm>
  );
}

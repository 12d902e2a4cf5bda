import type { FormMetadata } from "@conform-to/react";
import Button from "@mui/material/Button";
import type { ComponentProps, ReactNode } from "react";
import { href } from "react-router";
import { getCampaignPath } from "~/components/campaigns/labels";
import { AdminForm } from "~/components/console/AdminForm";
import { DeleteButton } from "~/components/DeleteButton";
import { CampaignResults } from "./CampaignResults";
import { CommonFields } from "./CommonFields";

interface PrizeCampaignFormProps<Schema extends Record<string, unknown>> {
  form: FormMetadata<Schema>;
  fields: ComponentProps<typeof CommonFields>["fields"];
  kindLabel: string;
  /** Null for a new campaign. */
  stored: ComponentProps<typeof CampaignResults> | null;
  /** The fields of this kind of campaign. */
  children: ReactNode;
}

/** The editor of a lottery or a challenge, under its winners. */
export function PrizeCampaignForm<Schema extends Record<string, unknown>>({
  form,
  fields,
  kindLabel,
  stored,
  children,
}: PrizeCampaignFormProps<Schema>) {
  const campaign = stored?.campaign;
  const deleteButton = campaign && (
    <DeleteButton name={campaign.title}>只能删除草稿或还没开始的{kindLabel}。</DeleteButton>
  );
  return (
    <>
      {stored && (
        <CampaignResults {...stored}>
          {stored.campaign.status === "published" && (
            <Button href={getCampaignPath(stored.campaign)}>查看活动页</Button>
          )}
        </CampaignResults>
      )}
      <AdminForm
        form={form}
        version={campaign?.version}
        cancelTo={href("/admin/campaigns")}
        actions={deleteButton}
      >
        <CommonFields title={`${campaign ? "编辑" : "新建"}${kindLabel}`} fields={fields} />
        {children}
      </AdminForm>
    </>
  );
}

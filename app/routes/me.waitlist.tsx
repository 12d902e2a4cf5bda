import { getFormProps } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import { href, redirect, useFetcher } from "react-router";
import * as v from "valibot";
import {
  acceptWaitlistOffer,
  getDefaultContact,
  leaveWaitlist,
  listWaitlistEntries,
  type OrderContact,
  type WaitlistEntryResponse,
  type WaitlistStatus,
} from "~/api/generated";
import { vOrderContact } from "~/api/generated/valibot.gen";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { ContactFields } from "~/components/forms/ContactFields";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { PagedList } from "~/components/lists/PagedList";
import { ProductHeading } from "~/components/orders/ProductHeading";
import { StatusTag } from "~/components/orders/StatusTag";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { formatTime } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { describeSchedule, type StatusLabel } from "~/lib/order-labels";
import { getPageNumber } from "~/lib/search-params";
import { requireSession } from "~/lib/session.server";
import { useLiveUpdates } from "~/lib/use-live-updates";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/me.waitlist";

const statusLabels: Record<WaitlistStatus, StatusLabel> = {
  waiting: { text: "排队中", tone: "warning" },
  offered: { text: "待确认", tone: "error" },
  booked: { text: "已约上", tone: "primary" },
  expired: { text: "已失效", tone: "neutral" },
  canceled: { text: "已退出", tone: "neutral" },
};
const entrySchema = v.object({ entry_id: v.number() });
const acceptanceSchema = v.object({ ...entrySchema.entries, ...vOrderContact.entries });

export default function WaitlistPage({ loaderData: { entries, contact } }: Route.ComponentProps) {
  useLiveUpdates("notification");
  return (
    <Page title="我的候补" width="medium" backTo={href("/me")}>
      <PagedList
        page={entries}
        columns={{ xs: 1 }}
        renderItem={(entry) => <EntryCard key={entry.id} entry={entry} contact={contact} />}
        empty={
          <EmptyState title="还没有候补" hint="想去的时段约满了，可以排队等名额">
            <Button variant="contained" href={href("/appointments")}>
              去预约
            </Button>
          </EmptyState>
        }
      />
    </Page>
  );
}

interface EntryCardProps {
  entry: WaitlistEntryResponse;
  contact: OrderContact;
}

function EntryCard({ entry, contact }: EntryCardProps) {
  const { status, order_number } = entry;
  return (
    <SectionCard
      title={entry.traveler_name}
      hint={status === "waiting" ? `排在第 ${entry.position} 位` : undefined}
      action={<StatusTag label={statusLabels[status]} />}
    >
      <ProductHeading
        cover={entry.cover}
        title={entry.place_name}
        details={[entry.product_name, describeSchedule({ ...entry, end_date: null })]}
      />
      {status === "offered" && <AcceptanceForm entry={entry} contact={contact} />}
      {order_number && (
        <Button variant="tonal" href={href("/orders/:orderNumber", { orderNumber: order_number })}>
          查看入场码
        </Button>
      )}
      {(status === "waiting" || status === "offered") && (
        <ConfirmedAction
          title="退出候补？"
          confirmLabel="确认退出"
          values={{ entry_id: entry.id }}
          renderTrigger={(openDialog) => (
            <Button color="neutral" onClick={openDialog} sx={{ alignSelf: "end" }}>
              退出候补
            </Button>
          )}
        >
          退出后位置让给下一位，再次候补要重新排队。
        </ConfirmedAction>
      )}
    </SectionCard>
  );
}

function AcceptanceForm({ entry, contact }: EntryCardProps) {
  const fetcher = useFetcher<typeof clientAction>();
  const [form, fields] = useSchemaForm({
    schema: acceptanceSchema,
    lastResult: fetcher.data,
    defaultValue: contact,
  });
  return (
    <fetcher.Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
      <Alert severity="warning">名额为你保留到 {formatTime(entry.expires_at)}</Alert>
      <input type="hidden" name="entry_id" value={entry.id} />
      <ContactFields fields={fields} />
      <FormErrors errors={form.errors} />
      <SubmitButton loading={fetcher.state !== "idle"}>确认预约</SubmitButton>
    </fetcher.Form>
  );
}

export async function loader({ context, url }: Route.LoaderArgs) {
  requireSession(context);
  const client = getApiClient(context);
  const [entries, contact] = await Promise.all([
    listWaitlistEntries({ client, query: { page: getPageNumber(url) } }),
    getDefaultContact({ client }),
  ]);
  return { entries, contact };
}

export async function action({ context, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  const formData = await request.formData();
  if (request.method === "DELETE") {
    return submitForm(formData, entrySchema, async (path) => {
      await leaveWaitlist({ client, path });
    });
  }
  return submitForm(formData, acceptanceSchema, async ({ entry_id, ...body }) => {
    const { order_number } = await acceptWaitlistOffer({ client, path: { entry_id }, body });
    return redirect(href("/orders/:orderNumber/result", { orderNumber: order_number }));
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

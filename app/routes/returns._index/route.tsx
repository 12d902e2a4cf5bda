import Button from "@mui/material/Button";
import { href } from "react-router";
import * as v from "valibot";
import { appealReturn, cancelReturn, listReturns, sendBackReturn } from "~/api/generated";
import { vWaybill } from "~/api/generated/valibot.gen";
import { Page } from "~/components/layout/Page";
import { PagedList } from "~/components/lists/PagedList";
import { ReturnNotice } from "~/components/returns/ReturnNotice";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { createCachedLoader } from "~/lib/cached-loader";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { getPageNumber } from "~/lib/search-params";
import { getSession } from "~/lib/session.server";
import { useLiveUpdates } from "~/lib/use-live-updates";
import type { Route } from "./+types/route";
import { ReturnCard } from "./ReturnCard";

export default function ReturnsPage({ loaderData: { returns } }: Route.ComponentProps) {
  const empty = (
    <EmptyState
      title={returns ? "还没有退货申请" : "登录后查看退货进度"}
      hint="在已发货的订单里点“退货退款”即可申请"
    >
      <Button variant="contained" href={href("/orders")}>
        查看我的订单
      </Button>
    </EmptyState>
  );
  return (
    <Page title="退货售后" backTo="/me" width="medium">
      {returns ? (
        <>
          <LiveReturns />
          <PagedList
            page={returns}
            columns={{ xs: 1 }}
            renderItem={(item) => <ReturnCard key={item.id} goodsReturn={item} />}
            empty={empty}
          />
        </>
      ) : (
        empty
      )}
      <ReturnNotice />
    </Page>
  );
}

function LiveReturns() {
  useLiveUpdates("return");
  return null;
}

export async function loader({ context, url }: Route.LoaderArgs) {
  const query = { page: getPageNumber(url) };
  return {
    returns: getSession(context) && (await listReturns({ client: getApiClient(context), query })),
  };
}

export const clientLoader = createCachedLoader<typeof loader>({ name: "returns" });

export async function action({ context, request }: Route.ActionArgs) {
  const formData = await request.formData();
  const options = {
    client: getApiClient(context),
    path: { return_id: Number(formData.get("id")) },
  };
  if (formData.get("command") === "send_back") {
    return submitForm(formData, vWaybill, async (body) => {
      await sendBackReturn({ ...options, body });
    });
  }
  const commands = { appeal: appealReturn, cancel: cancelReturn };
  const schema = v.object({ command: v.picklist(["appeal", "cancel"]) });
  return submitForm(formData, schema, async ({ command }) => {
    await commands[command](options);
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

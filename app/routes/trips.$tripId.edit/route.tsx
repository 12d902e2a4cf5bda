import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Typography from "@mui/material/Typography";
import { data, href } from "react-router";
import { getTrip, listTripPlaces, type TripDetail, type TripOwnerDetail } from "~/api/generated";
import { ActionButton } from "~/components/ActionButton";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { FormSheetButton } from "~/components/forms/FormSheetButton";
import { InputField } from "~/components/forms/InputField";
import { Page } from "~/components/layout/Page";
import { PurchaseBar } from "~/components/PurchaseBar";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { DayBudget } from "~/components/trips/DayBudget";
import { DayNotices } from "~/components/trips/DayNotices";
import { DayTabs, useSelectedDay } from "~/components/trips/DayTabs";
import { submitToServer } from "~/lib/network";
import { requireSession } from "~/lib/session.server";
import { MAX_KEYWORD_LENGTH } from "~/lib/text";
import { getTripOptions } from "~/lib/trips.server";
import { useSearchLink } from "~/lib/use-search-link";
import type { Route } from "./+types/route";
import { AddPlaceSheet } from "./AddPlaceSheet";
import { settingsSchema } from "./commands";
import { StopList } from "./StopList";
import { useStopEditor } from "./use-stop-editor";

export { action } from "./action.server";

const MAX_DAY_COUNT = 10;

export default function EditTripPage({
  loaderData: { trip, owner, places },
}: Route.ComponentProps) {
  const { day, dayIndex } = useSelectedDay(trip);
  const { getSearchLink } = useSearchLink();
  const editor = useStopEditor(trip, owner.version, dayIndex);
  const tripPath = `${href("/trips/:tripId", { tripId: String(trip.id) })}?day=${dayIndex + 1}`;
  const rebuildValues = { intent: "rebuild", version: owner.version };

  return (
    <Page
      title="编辑行程"
      backTo={tripPath}
      aside={
        <PurchaseBar>
          <Button variant="tonal" size="large" href={getSearchLink({ add: "1" })}>
            添加地点
          </Button>
          <Button variant="contained" size="large" href={tripPath}>
            完成
          </Button>
        </PurchaseBar>
      }
    >
      <SectionCard title={trip.title} action={<SettingsButton trip={trip} owner={owner} />}>
        <DayTabs trip={trip} />
      </SectionCard>
      <DayNotices trip={trip} dayIndex={dayIndex} />
      {day.stops.length === 0 && (
        <EmptyState title="这一天还没有安排" hint="添加地点，或用智能重排" />
      )}
      <StopList trip={trip} dayIndex={dayIndex} editor={editor} />
      <DayBudget trip={trip} day={day} />
      <SectionCard title="智能重排">
        <Typography variant="body2" color="textSecondary">
          锁定和已预订的地点会留在当天，其余的连同备注会被替换。
        </Typography>
        <Box sx={buttonRowStyle}>
          <ActionButton
            variant="tonal"
            values={{ ...rebuildValues, day_index: dayIndex }}
            successMessage="已重排这一天"
          >
            重排第 {dayIndex + 1} 天
          </ActionButton>
          <ActionButton variant="tonal" values={rebuildValues} successMessage="已重排全部行程">
            重排全部
          </ActionButton>
        </Box>
      </SectionCard>
      <Box sx={buttonRowStyle}>
        {trip.days.length < MAX_DAY_COUNT && <Button onClick={editor.addDay}>加一天</Button>}
        {trip.days.length > 1 && day.stops.length === 0 && (
          <Button onClick={editor.removeDay}>删掉这一天</Button>
        )}
        <ConfirmedAction
          title="删除这份行程？"
          confirmLabel="删除"
          values={{ intent: "delete" }}
          renderTrigger={(openDialog) => (
            <Button color="error" onClick={openDialog}>
              删除行程
            </Button>
          )}
        >
          删除后不能恢复，已下的订单不受影响。
        </ConfirmedAction>
      </Box>
      {places && <AddPlaceSheet trip={trip} places={places} editor={editor} />}
    </Page>
  );
}

const buttonRowStyle = { display: "flex", flexWrap: "wrap", gap: 1, "& > *": { flex: 1 } } as const;

function SettingsButton({ trip, owner }: { trip: TripDetail; owner: TripOwnerDetail }) {
  return (
    <FormSheetButton
      label="设置"
      title="行程设置"
      buttonProps={{ size: "small", sx: { flex: "none" } }}
      schema={settingsSchema}
      hiddenValues={{ intent: "settings", version: owner.version }}
      defaultValue={{
        title: trip.title,
        start_date: trip.days[0]!.date,
        budget_yuan: owner.budget_fen ? owner.budget_fen / 100 : undefined,
      }}
      hint="改日期不会改动已下的订单。"
      submitLabel="保存"
      successMessage="已保存"
    >
      {(fields) => (
        <>
          <InputField field={fields.title} label="行程名称" />
          <InputField field={fields.start_date} label="出发日期" type="date" />
          <InputField field={fields.budget_yuan} label="总预算（元，选填）" type="number" />
        </>
      )}
    </FormSheetButton>
  );
}

export async function loader(args: Route.LoaderArgs) {
  requireSession(args.context);
  const options = getTripOptions(args);
  const trip = await getTrip(options);
  if (!trip.owner) throw data(null, { status: 404 });
  const { searchParams } = args.url;
  const placeId = Number(searchParams.get("place"));
  const query = {
    keyword: searchParams.get("keyword")?.slice(0, MAX_KEYWORD_LENGTH),
    place_id: Number.isSafeInteger(placeId) && placeId > 0 ? placeId : undefined,
    city_codes: trip.city_codes,
  };
  const isAdding = searchParams.has("add") || searchParams.has("place");
  const places = isAdding ? await listTripPlaces({ client: options.client, query }) : null;
  return { trip, owner: trip.owner, places };
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

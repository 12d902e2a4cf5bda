import Alert from "@mui/material/Alert";
import { href } from "react-router";
import type { TripDetail } from "~/api/generated";
import { ActionButton } from "~/components/ActionButton";
import { PreloadAction } from "~/components/forms/PreloadAction";
import { getWarningTitle } from "~/lib/weather-labels";

export function listStopConflicts({ owner }: TripDetail, dayIndex: number, stopIndex: number) {
  return owner?.conflicts.filter(
    ({ day_index, stop_index }) => day_index === dayIndex && stop_index === stopIndex,
  );
}

/** Weather warnings, the day's conflicts with an offer to rebuild it, and omitted places. */
export function DayNotices({ trip, dayIndex }: { trip: TripDetail; dayIndex: number }) {
  const { owner } = trip;
  if (!owner) return null;
  const editPath = href("/trips/:tripId/edit", { tripId: String(trip.id) });
  const messages = owner.conflicts
    .filter(({ day_index }) => day_index === dayIndex || day_index === null)
    .map(({ message, stop_index }) => {
      const name = stop_index !== null && trip.days[dayIndex]?.stops[stop_index]?.place.name;
      return name ? `${name}${message}` : message;
    });
  return (
    <>
      {trip.warnings.map((warning) => (
        <Alert key={warning.id} severity="error">
          {getWarningTitle(warning)}：{warning.message}
        </Alert>
      ))}
      {messages.length > 0 && (
        <Alert severity="warning">
          <div>{messages.join("；")}</div>
          <PreloadAction path={editPath} />
          <ActionButton
            action={editPath}
            values={{ intent: "rebuild", version: owner.version, day_index: dayIndex }}
            successMessage="已重排这一天"
            variant="contained"
            size="small"
            sx={{ mt: 1 }}
          >
            重排这一天
          </ActionButton>
        </Alert>
      )}
      {owner.omissions.length > 0 && (
        <Alert severity="info">没排进行程：{owner.omissions.join("；")}</Alert>
      )}
    </>
  );
}

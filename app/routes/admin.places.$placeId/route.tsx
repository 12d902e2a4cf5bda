import Button from "@mui/material/Button";
import { href } from "react-router";
import {
  createPlace,
  deletePlace,
  getPlaceRecord,
  listCitiesWithCounties,
  updatePlace,
  type PlaceRecord,
} from "~/api/generated";
import { vPlaceInput, vPlaceUpdate } from "~/api/generated/valibot.gen";
import { AdminForm } from "~/components/console/AdminForm";
import { useStaffRole } from "~/components/console/use-staff";
import { DeleteButton } from "~/components/DeleteButton";
import { getApiClient } from "~/lib/api.server";
import { submitToServer } from "~/lib/network";
import { getPlacePath } from "~/lib/place-paths";
import { parseRowId, submitRowForm } from "~/lib/row-routes.server";
import type { Route } from "./+types/route";
import { BasicFields, HoursFields, LocationFields, PhotoFields } from "./CommonFields";
import { ScenicFields } from "./ScenicFields";
import { usePlaceForm, type PlaceFields, type PlaceForm } from "./use-place-form";
import { HotelFields, RestaurantFields } from "./VenueFields";

const listPath = href("/admin/places");

export default function PlacePage({
  loaderData: { place, cities },
  actionData,
}: Route.ComponentProps) {
  const [form, fields] = usePlaceForm(place, actionData);
  const canClose = useStaffRole() !== "content_editor";
  const actions = place && (
    <>
      {place.status === "published" && <Button href={getPlacePath(place)}>查看游客页面</Button>}
      {canClose && (
        <Button href={`${href("/admin/closures")}?place_id=${place.id}`}>临时闭园</Button>
      )}
      <DeleteButton name={place.name}>
        删除后不能恢复。有商品或订单的场所不能删除，可以改为草稿。
      </DeleteButton>
    </>
  );
  return (
    <AdminForm form={form} version={place?.version} cancelTo={listPath} actions={actions}>
      <BasicFields fields={fields} place={place} />
      <PhotoFields fields={fields} place={place} />
      <LocationFields fields={fields} cities={cities} />
      <HoursFields fields={fields} />
      <CategoryFields form={form} fields={fields} place={place} />
    </AdminForm>
  );
}

interface CategoryFieldsProps {
  form: PlaceForm;
  fields: PlaceFields;
  place: PlaceRecord | null;
}

function CategoryFields({ form, fields, place }: CategoryFieldsProps) {
  switch (fields.category.value) {
    case "hotel":
    case "homestay":
      return <HotelFields fields={fields} />;
    case "restaurant":
    case "snack_bar":
      return <RestaurantFields form={form} fields={fields} />;
    case "car_rental":
    case "theater":
    case "tour_desk":
      return null;
    default:
      return <ScenicFields fields={fields} place={place} />;
  }
}

export async function loader({ context, params }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const [place, cities] = await Promise.all([
    params.placeId === "new"
      ? null
      : getPlaceRecord({ client, path: { place_id: parseRowId(params.placeId) } }),
    listCitiesWithCounties({ client }),
  ]);
  return { place, cities };
}

export function action({ context, params, request }: Route.ActionArgs) {
  const client = getApiClient(context);
  return submitRowForm(request, params.placeId, {
    listPath,
    inputSchema: vPlaceInput,
    updateSchema: vPlaceUpdate,
    createRow: (body) => createPlace({ client, body }),
    updateRow: (place_id, body) => updatePlace({ client, path: { place_id }, body }),
    deleteRow: (place_id) => deletePlace({ client, path: { place_id } }),
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

import { getFormProps } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Button from "@mui/material/Button";
import Link from "@mui/material/Link";
import { Form, href, redirect, useLocation, useNavigation } from "react-router";
import { createTrip, listTripPlaces, type PlaceTheme } from "~/api/generated";
import { ChoiceField } from "~/components/forms/ChoiceField";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { SectionCard } from "~/components/SectionCard";
import { getApiClient } from "~/lib/api.server";
import { listCityOptions } from "~/lib/cities.server";
import { addDays } from "~/lib/dates";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { listOptions } from "~/lib/options";
import { themeLabels } from "~/lib/place-labels";
import { getLoginPath } from "~/lib/redirects";
import { getSession, requireSession } from "~/lib/session.server";
import { useSchemaForm } from "~/lib/use-schema-form";
import type { Route } from "./+types/route";
import { CityField, MAX_CITY_COUNT } from "./CityField";
import { PartyFields } from "./PartyFields";
import { PlaceField } from "./PlaceField";
import { tripFormSchema } from "./schema";

// prettier-ignore
const themes: PlaceTheme[] = ["karst", "river", "beach", "island", "history", "ethnic", "food", "night", "family", "rural", "red", "hot_spring"];
const themeOptions = themes.map((value) => ({ value, label: themeLabels[value] }));
const dayCountOptions = Array.from({ length: 10 }, (_, index) => ({
  value: index + 1,
  label: `${index + 1} 天`,
}));
const paceOptions = listOptions({ relaxed: "悠闲", standard: "适中", packed: "紧凑" });
const transportOptions = listOptions({ driving: "自驾", transit: "公共交通" });

export default function NewTripPage({ loaderData, actionData }: Route.ComponentProps) {
  const { cities, cityCodes, places, includedPlaces, startDate, isSignedIn } = loaderData;
  const { pathname, search } = useLocation();
  const isSubmitting = useNavigation().formMethod !== undefined;
  const refusal = actionData && "refusal" in actionData ? actionData.refusal : undefined;
  const [form, fields] = useSchemaForm({
    schema: tripFormSchema,
    lastResult: actionData && "refusal" in actionData ? undefined : actionData,
    defaultValue: { start_date: startDate, day_count: 3, pace: "standard", transport: "driving" },
  });
  const sights = places.filter(({ kind }) => kind === "scenic");

  return (
    <Page title="规划新行程" backTo={href("/trips")} width="form">
      {!isSignedIn && (
        <Alert severity="info">
          行程会保存在你的账号里，请先<Link href={getLoginPath(pathname + search)}>登录</Link>。
        </Alert>
      )}
      <Form method="post" {...getFormProps(form)} style={stackedFormStyle}>
        <SectionCard title="去哪里，玩几天">
          <CityField cities={cities} defaultCodes={cityCodes} hasError={!fields.city_codes.valid} />
          <InputField field={fields.start_date} label="出发日期" type="date" />
          <SelectField field={fields.day_count} label="天数" options={dayCountOptions} />
          <PlaceField
            name="origin_place_id"
            label="出发地或酒店（选填）"
            options={places}
            maxCount={1}
          />
        </SectionCard>
        <SectionCard title="和谁一起" hint="有老人或幼儿时会放慢节奏">
          <PartyFields />
        </SectionCard>
        <SectionCard title="怎么玩">
          <ChoiceField field={fields.themes} label="主题（可多选）" options={themeOptions} />
          <ChoiceField field={fields.pace} type="radio" label="节奏" options={paceOptions} />
          <ChoiceField
            field={fields.transport}
            type="radio"
            label="交通"
            options={transportOptions}
          />
          <InputField
            field={fields.budget_yuan}
            label="总预算（元，选填）"
            type="number"
            helperText="所有人的门票、住宿、餐饮和当地交通"
          />
          <PlaceField
            name="included_place_ids"
            label="一定要去（选填）"
            options={sights}
            maxCount={10}
            defaultValue={includedPlaces.filter(({ kind }) => kind === "scenic")}
          />
          <PlaceField
            name="avoided_place_ids"
            label="不想去（选填）"
            options={places}
            maxCount={20}
          />
        </SectionCard>
        <FormErrors errors={refusal ? [refusal] : form.errors} />
        <SubmitButton>智能规划</SubmitButton>
        <Button type="submit" name="mode" value="manual" variant="tonal" disabled={isSubmitting}>
          手动规划
        </Button>
      </Form>
    </Page>
  );
}

const DEFAULT_DAYS_UNTIL_START = 3;

export async function loader({ context, url }: Route.LoaderArgs) {
  const client = getApiClient(context);
  const placeId = Number(url.searchParams.get("place"));
  const [cities, includedPlaces] = await Promise.all([
    listCityOptions(client),
    Number.isSafeInteger(placeId) && placeId > 0
      ? listTripPlaces({ client, query: { place_id: placeId } })
      : [],
  ]);
  const requestedCodes = url.searchParams.get("cities")?.split(",");
  const cityCodes = [...new Set(requestedCodes ?? includedPlaces.map((place) => place.city_code))]
    .filter((code) => cities.some(({ value }) => value === code))
    .slice(0, MAX_CITY_COUNT);
  return {
    cities,
    cityCodes,
    includedPlaces,
    places: await listTripPlaces({ client, query: { city_codes: cityCodes } }),
    startDate: addDays(Date.now(), DEFAULT_DAYS_UNTIL_START),
    isSignedIn: getSession(context) !== null,
  };
}

export async function action({ request, context }: Route.ActionArgs) {
  requireSession(context);
  const formData = await request.formData();
  return submitForm(formData, tripFormSchema, async ({ budget_yuan, mode, ...preferences }) => {
    const is_manual = mode === "manual";
    const body = { ...preferences, is_manual, budget_fen: budget_yuan && budget_yuan * 100 };
    const result = await createTrip({ client: getApiClient(context), body });
    if (result.trip_id === null) return result;
    const params = { tripId: String(result.trip_id) };
    return redirect(href(is_manual ? "/trips/:tripId/edit" : "/trips/:tripId", params));
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

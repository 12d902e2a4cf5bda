import { submitOrder } from "~/lib/checkout.server";
import { submitToServer } from "~/lib/network";
import { revalidateAfterRefusal } from "~/lib/revalidation";
import type { Route } from "./+types/route";
import { AnnualPassCheckout } from "./annual-pass/AnnualPassCheckout";
import { BundleCheckout } from "./bundle/BundleCheckout";
import { GoodsCheckout } from "./goods/GoodsCheckout";
import { MealCheckout } from "./meal/MealCheckout";
import { PerformanceCheckout } from "./performance/PerformanceCheckout";
import { SpanCheckout } from "./span/SpanCheckout";
import { TicketCheckout } from "./ticket/TicketCheckout";
import { TourCheckout } from "./tour/TourCheckout";

export { loader } from "./loader";
export const action = (args: Route.ActionArgs) => submitOrder(args);

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);
export const shouldRevalidate = revalidateAfterRefusal;

export default function CheckoutPage({ loaderData }: Route.ComponentProps) {
  const { checkout, choices } = loaderData;
  switch (choices.kind) {
    case "goods":
      return <GoodsCheckout checkout={checkout} choices={choices} />;
    case "tour":
      return <TourCheckout checkout={checkout} choices={choices} />;
    case "performance":
      return <PerformanceCheckout checkout={checkout} choices={choices} />;
    case "room":
    case "rental":
      return <SpanCheckout checkout={checkout} choices={choices} />;
    case "meal":
      return <MealCheckout checkout={checkout} />;
    case "bundle":
      return <BundleCheckout checkout={checkout} choices={choices} />;
    case "ticket":
      return <TicketCheckout checkout={checkout} choices={choices} />;
    case "annual_pass":
      return <AnnualPassCheckout checkout={checkout} />;
  }
}

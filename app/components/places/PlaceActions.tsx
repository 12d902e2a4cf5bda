import { FavoriteButton } from "~/components/FavoriteButton";
import { ShareButton } from "~/components/ShareButton";
import { AddToTripButton } from "~/components/trips/AddToTripButton";

/** The nav bar buttons of a place's page. */
export function PlaceActions({ place }: { place: { id: number; name: string; summary: string } }) {
  return (
    <>
      <AddToTripButton placeId={place.id} />
      <FavoriteButton targetType="place" targetId={place.id} />
      <ShareButton title={place.name} description={place.summary} />
    </>
  );
}

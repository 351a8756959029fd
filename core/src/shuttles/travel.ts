import { byId } from "../lists";
import type { Row } from "../rows/registry";
import { foldForSearch } from "../search";
import type { Span } from "../time/days";
import { MINUTE, toMs } from "../time/zone";
import { shuttleCollections } from "./collections";
import type { Ride } from "./rides";

const EARTH_RADIUS_KM = 6371;
// Roads are longer than the straight line; the first kilometres are slow, the rest country road.
const DETOUR = 1.3;
const LOCAL_KM = 5;
const LOCAL_KMH = 30;
const OPEN_ROAD_KMH = 65;

type Place = Pick<Row<"places">, "id" | "name" | "lat" | "lng"> & { address?: string };
type Settings = Pick<Row<"shuttle-settings">, "boardingMin" | "defaultTravelMin">;

/** One end of a ride: a saved place, or free text. */
export interface Stop {
  placeId: string | null;
  name: string;
}

export interface Leg {
  minutes: number;
  source: "same" | "entered" | "estimated" | "default";
}

export type Route = Pick<Ride, "pickup" | "pickupPlaceId" | "dropoff" | "dropoffPlaceId">;

export interface TravelRows {
  places: readonly Place[];
  travelTimes: readonly Pick<Row<"travel-times">, "fromPlaceId" | "toPlaceId" | "minutes">[];
  /** The rows of `shuttle-settings`: one or none. */
  settings: readonly Settings[];
}

export const pickupOf = (ride: Route): Stop => ({ placeId: ride.pickupPlaceId, name: ride.pickup });
export const dropoffOf = (ride: Route): Stop => ({
  placeId: ride.dropoffPlaceId,
  name: ride.dropoff,
});

export const isLocated = <Spot extends Place>(
  place: Spot | undefined,
): place is Spot & { lat: number; lng: number } =>
  typeof place?.lat === "number" && typeof place.lng === "number";

function estimateMinutes(from: Place | undefined, to: Place | undefined): number | undefined {
  if (!isLocated(from) || !isLocated(to)) return undefined;
  const radians = (degrees: number) => (degrees * Math.PI) / 180;
  const haversine =
    Math.sin(radians(to.lat - from.lat) / 2) ** 2 +
    Math.cos(radians(from.lat)) *
      Math.cos(radians(to.lat)) *
      Math.sin(radians(to.lng - from.lng) / 2) ** 2;
  const km = DETOUR * 2 * EARTH_RADIUS_KM * Math.asin(Math.min(1, Math.sqrt(haversine)));
  const localKm = Math.min(km, LOCAL_KM);
  return Math.ceil(60 * (localKm / LOCAL_KMH + (km - localKm) / OPEN_ROAD_KMH));
}

/** How long things take at one event. Build it once for many questions. */
export function travelFor({ places, travelTimes, settings }: TravelRows) {
  const { boardingMin, defaultTravelMin } =
    settings[0] ?? shuttleCollections["shuttle-settings"].storedSchema.parse({});
  const placesById = byId(places);
  const byName = new Map(places.map((place) => [foldForSearch(place.name), place.id]));
  const entered = new Map(travelTimes.map((row) => [row.fromPlaceId + row.toPlaceId, row.minutes]));

  /** Equal for two stops at one spot. Free text that spells a saved place's name is that place. */
  function keyOf({ placeId, name }: Stop): string {
    if (placeId) return placeId;
    const folded = foldForSearch(name);
    return byName.get(folded) ?? folded;
  }

  function between(from: Stop, to: Stop): Leg {
    const fromKey = keyOf(from);
    const toKey = keyOf(to);
    if (fromKey === toKey) return { minutes: 0, source: "same" };
    const given = entered.get(fromKey + toKey) ?? entered.get(toKey + fromKey);
    if (given !== undefined) return { minutes: given, source: "entered" };
    const estimate = estimateMinutes(placesById.get(fromKey), placesById.get(toKey));
    return estimate === undefined
      ? { minutes: defaultTravelMin, source: "default" }
      : { minutes: estimate, source: "estimated" };
  }

  const legOf = (ride: Route) => between(pickupOf(ride), dropoffOf(ride));
  /** From the pickup time to the drop-off: boarding plus travel. */
  const heldMinutes = (ride: Route) => boardingMin + legOf(ride).minutes;

  return {
    boardingMin,
    defaultTravelMin,
    keyOf,
    placeOf: (stop: Stop) => placesById.get(keyOf(stop)),
    between,
    legOf,
    heldMinutes,
    /** The time for which a ride holds its vehicle. */
    spanOf(ride: Route & Pick<Ride, "pickupAt">): Span {
      const start = toMs(ride.pickupAt);
      return { start, end: start + heldMinutes(ride) * MINUTE };
    },
    /** The empty run from one ride's drop-off to the next one's pickup. */
    emptyMinutes: (previous: Route, next: Route) =>
      between(dropoffOf(previous), pickupOf(next)).minutes,
  };
}

export type Travel = ReturnType<typeof travelFor>;

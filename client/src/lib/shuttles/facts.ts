import { joinFacts } from "@festival/core/facts";
import { minutesBehind, type Concern } from "@festival/core/shuttles/attention";
import { freshnessOf } from "@festival/core/shuttles/positions";
import type { Ride } from "@festival/core/shuttles/rides";
import type { Load } from "@festival/core/shuttles/shares";
import type { Route } from "@festival/core/shuttles/travel";
import { festivalDayOf } from "@festival/core/time/days";
import { MINUTE, toMs } from "@festival/core/time/zone";
import { useEvent } from "@/contexts/EventContext";
import { useT } from "../i18n";
import { useNameOf } from "../members";
import { useRowsById } from "../sync/rows";
import { useTravel } from "./rows";

/** Puts a ride's facts into words, the same on every card, sheet and alert. */
export function useRideFacts() {
  const t = useT();
  const { event, engine, format } = useEvent();
  const vehicles = useRowsById("vehicles");
  const nameOf = useNameOf();
  const travel = useTravel();

  const positionOf = (ride: Ride) => engine.replica.row("positions", ride.driverId ?? "");
  const minutesSince = (instant: string, now: number) =>
    Math.max(0, Math.floor((now - toMs(instant)) / MINUTE));
  const changes = (fields: Ride["unseenChanges"]) =>
    fields.map((field) => t(`shuttles.${field}`)).join(", ");

  /** The time alone today, and with its date on any other day. */
  const when = (instant: string) =>
    festivalDayOf(instant, event) === festivalDayOf(engine.now(), event)
      ? format.time(instant)
      : format.dayTime(instant);

  const load = ({ passengers, luggageSeats }: Load) =>
    joinFacts(
      t("shuttles.passengerCount", { count: passengers }),
      luggageSeats > 0 && t("shuttles.luggageCount", { count: luggageSeats }),
    );

  function location(ride: Ride, now: number) {
    const position = positionOf(ride);
    if (!position) return t("shuttles.noLocation");
    const minutes = minutesSince(position.at, now);
    return t(freshnessOf(position, now) === "stale" ? "shuttles.stale" : "shuttles.locationLive", {
      minutes,
    });
  }

  function concern(kind: Concern, ride: Ride, now: number): string {
    const behind = minutesBehind(ride, travel, now);
    switch (kind) {
      case "aboard":
        return t("shuttles.aboard", { name: nameOf(ride.aboardDriverId) });
      case "late":
        return t("shuttles.late", { minutes: behind });
      case "declined":
        return [t("shuttles.declined"), ride.declineReason].filter(Boolean).join(": ");
      case "due":
        return t(behind > 0 ? "shuttles.overdue" : "shuttles.due", { minutes: Math.abs(behind) });
      case "unanswered":
        return t("shuttles.unanswered", { minutes: minutesSince(ride.stateAt, now) });
      case "stale":
        return location(ride, now);
      case "unseen":
        return ride.state === "cancelled"
          ? t("shuttles.unseenCancellation")
          : t("shuttles.unseen", { changes: changes(ride.unseenChanges) });
    }
  }

  return {
    nameOf,
    when,
    load,
    changes,
    location,
    concern,
    title: (ride: Ride) =>
      joinFacts(when(ride.pickupAt), ride.actName || ride.passengerName || ride.pickup),
    part: (ride: Ride) =>
      ride.partNumber !== null && t("shuttles.part", { number: ride.partNumber }),
    crew: (ride: Ride) =>
      joinFacts(vehicles.get(ride.vehicleId ?? "")?.label, ride.driverId && nameOf(ride.driverId)),
    /** How long the drive takes, and how sure that is. */
    drive(route: Route) {
      const { minutes, source } = travel.legOf(route);
      return t(`shuttles.${source === "same" ? "entered" : source}Drive`, { minutes });
    },
  };
}

export type RideFacts = ReturnType<typeof useRideFacts>;

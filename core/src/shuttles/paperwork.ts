import { toCsv } from "../csv";
import { fittedSize } from "../fitText";
import { A4, A4_LANDSCAPE, markup, printout } from "../html";
import type { Language } from "../language";
import { groupBy, sortBy } from "../lists";
import { compareNames } from "../search";
import { formatDate } from "../time/format";
import { toWallTime } from "../time/zone";
import { partyOf, type Ride, type Vehicle } from "./rides";
import { dropoffOf, pickupOf, type Stop, type Travel } from "./travel";
import { FIELD_NAMES, STATE_NAMES } from "./wording";

const WORDS = {
  runSheet: { en: "Run sheet", de: "Fahrplan" },
  time: { en: "Time", de: "Zeit" },
  luggage: { en: "luggage", de: "Gepäck" },
};

/** In millimetres. */
const SIGN_NAME = { width: 265, height: 140, largest: 60, wholeWordsFrom: 15, lineHeight: 1.1 };
const SIGN_EVENT = { ...SIGN_NAME, height: 25, largest: 9 };

export interface Office {
  event: { name: string; timezone: string };
  language: Language;
  travel: Travel;
  vehicles: ReadonlyMap<string, Vehicle>;
  members: ReadonlyMap<string, { displayName: string }>;
}

const inTimeOrder = (rides: readonly Ride[]) =>
  sortBy(
    rides.filter((ride) => !ride.isSplit),
    (ride) => ride.pickupAt,
  );

/** The rides that belong on run sheets, by driver. */
export const runsByDriver = (rides: readonly Ride[]) =>
  groupBy(
    inTimeOrder(rides).filter((ride) => ride.driverId && ride.state !== "cancelled"),
    (ride) => ride.driverId as string,
  );

/** A page for each driver with these rides of one day. */
export function runSheets(day: string, rides: readonly Ride[], office: Office) {
  const { event, language, travel, vehicles, members } = office;
  const title = `${WORDS.runSheet[language]} ${formatDate(day, language, "full")}`;
  const lines = (...texts: (string | undefined)[]) =>
    texts.filter(Boolean).map((text) => markup`<div>${text}</div>`);
  const stop = (end: Stop) => lines(end.name, travel.placeOf(end)?.address);
  const heads = [
    WORDS.time,
    FIELD_NAMES.pickup,
    FIELD_NAMES.dropoff,
    FIELD_NAMES.passengers,
    FIELD_NAMES.vehicle,
  ];

  function row(ride: Ride) {
    const vehicle = vehicles.get(ride.vehicleId ?? "");
    const luggage =
      ride.luggageSeats > 0 ? ` + ${ride.luggageSeats} ${WORDS.luggage[language]}` : "";
    const people = lines(
      `${ride.passengers}${luggage}`,
      partyOf(ride),
      ride.passengerPhone,
      ride.connection,
      ride.notes,
    );
    const cells = [
      stop(pickupOf(ride)),
      stop(dropoffOf(ride)),
      people,
      lines(vehicle?.label, vehicle?.plate),
    ];
    return markup`<tr><td class="time">${toWallTime(ride.pickupAt, event.timezone).time}</td>${cells.map((cell) => markup`<td>${cell}</td>`)}</tr>`;
  }

  const pages = [...runsByDriver(rides)]
    .map(([driverId, runs]) => ({ name: members.get(driverId)?.displayName ?? "", runs }))
    .sort((a, b) => compareNames(a.name, b.name));
  return printout({
    ...A4,
    title,
    marginMm: 14,
    css: `.time { white-space: nowrap; font-weight: 700 } td { white-space: pre-line } td div:first-child { font-weight: 600 } th { white-space: nowrap } td:not(.time) { min-width: 28mm }`,
    body: pages.map(
      ({ name, runs }) =>
        markup`<section class="sheet"><h1>${name}</h1><p>${title} · ${event.name}</p><table><thead><tr>${heads.map((head) => markup`<th>${head[language]}</th>`)}</tr></thead><tbody>${runs.map(row)}</tbody></table></section>`,
    ),
  });
}

/** One name, as large as it fits, to hold up at an arrivals gate. */
export function nameSign(name: string, eventName: string) {
  return printout({
    ...A4_LANDSCAPE,
    title: name,
    marginMm: 15,
    css: `.sheet { height: 178mm; overflow: hidden; display: flex; flex-direction: column; justify-content: center; gap: 10mm; text-align: center; line-height: ${SIGN_NAME.lineHeight} }
      h1 { font-size: ${fittedSize(name, SIGN_NAME)}mm } p { font-size: ${fittedSize(eventName, SIGN_EVENT)}mm }`,
    body: markup`<section class="sheet"><h1>${name}</h1><p>${eventName}</p></section>`,
  });
}

export function ridesCsv(rides: readonly Ride[], { event, language, vehicles, members }: Office) {
  const vehicleOf = (ride: Ride) => vehicles.get(ride.vehicleId ?? "");
  const columns: Record<keyof typeof FIELD_NAMES, (ride: Ride) => string | number | undefined> = {
    pickupAt: (ride) => Object.values(toWallTime(ride.pickupAt, event.timezone)).join(" "),
    pickup: (ride) => ride.pickup,
    dropoff: (ride) => ride.dropoff,
    passengers: (ride) => ride.passengers,
    luggageSeats: (ride) => ride.luggageSeats,
    act: (ride) => ride.actName,
    passengerName: (ride) => ride.passengerName,
    passengerPhone: (ride) => ride.passengerPhone,
    connection: (ride) => ride.connection,
    state: (ride) => STATE_NAMES[ride.state][language],
    vehicle: (ride) => vehicleOf(ride)?.label,
    plate: (ride) => vehicleOf(ride)?.plate,
    driver: (ride) => members.get(ride.driverId ?? "")?.displayName,
    notes: (ride) => ride.notes,
  };
  const names = Object.keys(columns) as (keyof typeof columns)[];
  return toCsv([
    names.map((name) => FIELD_NAMES[name][language]),
    ...inTimeOrder(rides).map((ride) => names.map((name) => columns[name](ride) ?? null)),
  ]);
}

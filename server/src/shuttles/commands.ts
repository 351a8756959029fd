import { randomUUID } from "node:crypto";
import { byId } from "@festival/core/lists";
import { problems } from "@festival/core/problem";
import { canDispatch } from "@festival/core/shuttles/collections";
import { Desk } from "@festival/core/shuttles/desk";
import { dispatch, type DispatchOrder } from "@festival/core/shuttles/dispatch";
import type { Ride } from "@festival/core/shuttles/rides";
import type { Work } from "../rows/work";

/** Marks a write that a rule makes, as opposed to someone's edit of the ride's details. */
export const BY_RULE = { byRule: true };

/** The rows that a command names besides the ride. */
interface Named {
  vehicleIds?: readonly (string | null | undefined)[];
  driverId?: string | null;
}

const present = (ids: readonly (string | null | undefined)[]) =>
  ids.filter((id) => typeof id === "string");

async function openDesk(work: Work, ride: Ride, { vehicleIds = [], driverId }: Named) {
  const parentId = ride.parentId ?? ride.id;
  const family =
    ride.parentId || ride.isSplit
      ? [await work.find("shuttles", parentId), ...(await work.list("shuttles", { parentId }))]
      : [ride];
  const vehicles = await work.findMany("vehicles", present(vehicleIds));
  const driverIds = [driverId, ...[...vehicles.values()].map((vehicle) => vehicle.driverId)];
  return new Desk({
    author: work.author,
    newId: randomUUID,
    rides: byId(family.filter((member) => member !== undefined)),
    vehicles,
    members: await work.findMany("members", present(driverIds)),
  });
}

/** Loosens a part from its parent first, since a part cannot be deleted by itself. */
export async function removePart(work: Work, id: string): Promise<void> {
  await work.update("shuttles", id, { parentId: null }, BY_RULE);
  await work.remove("shuttles", id);
}

async function store(work: Work, { effects, history }: Desk) {
  const created = effects.filter((effect) => effect.action === "create");
  const newRideIds = created.map((effect) => effect.id);
  const offerIds = present(history.map((entry) => entry.id));
  if (
    new Set(newRideIds).size < newRideIds.length ||
    (await work.findMany("shuttles", newRideIds)).size > 0 ||
    (await work.findMany("ride-history", offerIds)).size > 0
  )
    throw problems.idTaken();

  await work.createMany("ride-history", history);
  for (const { action, id, values = {} } of effects) {
    if (action === "update") await work.update("shuttles", id, values, BY_RULE);
    if (action === "delete") await removePart(work, id);
  }
  await work.createMany(
    "shuttles",
    created.map((effect) => effect.values as Ride),
    BY_RULE,
  );
}

/** Runs one of core's commands on a ride, and gives the rides that it names as they are stored. */
export async function runCommand(
  work: Work,
  ride: Ride,
  command: (desk: Desk) => Ride | Ride[],
  named: Named = {},
): Promise<Ride[]> {
  const desk = await openDesk(work, ride, named);
  const ids = [command(desk)].flat().map(({ id }) => id);
  await store(work, desk);
  const stored = await work.findMany("shuttles", ids);
  return ids.flatMap((id) => stored.get(id) ?? []);
}

/** Offers a ride, or moves it with `replacesOfferId`; over capacity it gives the new parts. */
export async function dispatchRide(work: Work, rideId: string, order: DispatchOrder) {
  work.require(canDispatch);
  return runCommand(
    work,
    await work.get("shuttles", rideId),
    (desk) => dispatch(desk, rideId, order),
    {
      vehicleIds: [order.vehicleId],
      driverId: order.driverId,
    },
  );
}

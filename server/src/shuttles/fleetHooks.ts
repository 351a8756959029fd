import { canDrive } from "@festival/core/shuttles/collections";
import { assertDriver, assertFits } from "@festival/core/shuttles/dispatch";
import { holdsVehicle, isDeclinable, isOpenRide } from "@festival/core/shuttles/rides";
import { withdraw } from "@festival/core/shuttles/status";
import type { Feature } from "../feature";
import { assertUnused } from "../rows/links";
import { onlyRowOf } from "../rows/onlyRow";
import { SIDE_EFFECT, type Work } from "../rows/work";
import { BY_RULE, runCommand } from "./commands";

const FOLLOWING = { ...BY_RULE, ...SIDE_EFFECT };

const ridesOn = async (work: Work, vehicleId: string) =>
  (await work.list("shuttles", { vehicleId })).filter(holdsVehicle);

/** What they have not started goes back to the pool. A ride under way is left for dispatch to finish. */
async function releaseDriver(work: Work, driverId: string) {
  for (const ride of (await work.list("shuttles", { driverId })).filter(isDeclinable))
    await runCommand(work, ride, (desk) => withdraw(desk, ride, ""));
  for (const vehicle of await work.list("vehicles", { driverId }))
    await work.update("vehicles", vehicle.id, { driverId: null }, SIDE_EFFECT);
  await work.remove("positions", driverId);
}

/** Keeps rides right when the rows around them change. */
export const fleetHooks: Feature["hooks"] = {
  vehicles: {
    async beforeSave(work, { row, previous }) {
      if (row.driverId && row.driverId !== previous?.driverId)
        assertDriver(await work.find("members", row.driverId));
      if (previous && row.seats < previous.seats)
        for (const ride of await ridesOn(work, row.id)) assertFits(ride, row);
      return undefined;
    },
    beforeDelete: async (work, row) =>
      assertUnused(work, { name: "vehicles", row }, "shuttles", await ridesOn(work, row.id)),
  },

  places: {
    async afterSave(work, { row, previous }) {
      if (!previous || row.name === previous.name) return;
      for (const stop of ["pickup", "dropoff"] as const)
        for (const ride of await work.list("shuttles", {
          [`${stop}PlaceId`]: row.id,
          [stop]: previous.name,
        }))
          if (ride.isSplit || isOpenRide(ride))
            await work.update("shuttles", ride.id, { [stop]: row.name }, FOLLOWING);
    },
  },

  "travel-times": onlyRowOf("travel-times", "fromPlaceId", "toPlaceId"),

  "shuttle-settings": onlyRowOf("shuttle-settings"),

  acts: {
    async afterSave(work, { row, previous }) {
      if (!previous || row.name === previous.name) return;
      for (const ride of await work.list("shuttles", { actId: row.id }))
        await work.update("shuttles", ride.id, { actName: row.name }, BY_RULE);
    },
    async beforeDelete(work, act) {
      for (const ride of await work.list("shuttles", { actId: act.id }))
        await work.update("shuttles", ride.id, { actId: null }, FOLLOWING);
    },
  },

  members: {
    async afterSave(work, { row, previous }) {
      if (previous && canDrive(previous) && !canDrive(row)) await releaseDriver(work, row.id);
    },
    beforeDelete: (work, member) => releaseDriver(work, member.id),
  },
};

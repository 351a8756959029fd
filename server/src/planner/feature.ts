import { byId } from "@festival/core/lists";
import {
  offersSchema,
  planProblems,
  planSchema,
  type Assignment,
} from "@festival/core/planner/plan";
import { reviewPlan } from "@festival/core/planner/review";
import { problems } from "@festival/core/problem";
import { canDispatch } from "@festival/core/shuttles/collections";
import type { Ride } from "@festival/core/shuttles/rides";
import { travelFor } from "@festival/core/shuttles/travel";
import { toMs } from "@festival/core/time/zone";
import type { Feature } from "../feature";
import type { Reader } from "../rows/reader";
import type { Work } from "../rows/work";
import { dispatchRide } from "../shuttles/commands";
import { runWorker } from "../workers/runWorker";
import type { PlanJob } from "./planner.worker";

const LIMITS = { timeoutMs: 60_000, memoryMb: 512 };

async function rowsToPlanWith(reader: Reader) {
  reader.require(canDispatch);
  return {
    rides: await reader.list("shuttles"),
    vehicles: await reader.list("vehicles"),
    places: await reader.list("places"),
    travelTimes: await reader.list("travel-times"),
    settings: await reader.list("shuttle-settings"),
  };
}

/** Offers the rides that still hold, judged as of when the dispatcher applied the plan. */
async function offerRides(work: Work, assignments: Assignment[]): Promise<Ride[]> {
  const rows = await rowsToPlanWith(work);
  const rides = byId(rows.rides);
  if (!assignments.some(({ rideId }) => rides.has(rideId))) throw problems.notFound();
  const { sound } = reviewPlan(assignments, {
    rides,
    vehicles: byId(rows.vehicles),
    travel: travelFor(rows),
    now: toMs(work.editedAt),
  });
  const offered: Ride[] = [];
  for (const { ride, vehicle, offerId } of sound)
    offered.push(...(await dispatchRide(work, ride.id, { vehicleId: vehicle.id, offerId })));
  return offered;
}

export const plannerFeature: Feature = {
  routes(routes) {
    routes.member(
      "POST",
      "/shuttle-plan",
      { summary: "Propose vehicles for the open rides in a span; saves nothing", body: planSchema },
      async (access, { body }) => {
        const rows = await access.read(rowsToPlanWith);
        return runWorker<PlanJob>("planner", { ...rows, order: body, now: Date.now() }, LIMITS);
      },
    );

    routes.member(
      "POST",
      "/shuttle-plan/apply",
      { summary: "Offer a plan's rides, except those that no longer hold", body: offersSchema },
      async (access, { body: { assignments } }) => {
        const count = assignments.length;
        let skipped = 0;
        const answer = await access.write(async (work) => {
          const offered = await offerRides(work, assignments);
          skipped = count - offered.length;
          return { rides: await work.showAll("shuttles", offered) };
        });
        // After the commit: one changed ride must not hold up the rest, yet the dispatcher must hear of it.
        if (skipped > 0) throw planProblems.planOutdated({ skipped, count });
        return answer;
      },
    );
  },
};

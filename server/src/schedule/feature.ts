import { canRead } from "@festival/core/access/permissions";
import { conflictsIn } from "@festival/core/schedule/conflicts";
import { scheduleFrom } from "@festival/core/schedule/schedule";
import type { Feature } from "../feature";
import { onlyRowOf } from "../rows/onlyRow";

export const scheduleFeature: Feature = {
  hooks: { "room-settings": onlyRowOf("room-settings") },
  routes(routes) {
    routes.read(
      "GET",
      "/conflicts",
      { summary: "The open conflicts of slots and bookings" },
      async (reader) => {
        reader.require((viewer) => canRead(viewer, "resources", "timetable"));
        return conflictsIn(
          scheduleFrom({
            acts: await reader.visible("acts"),
            resources: await reader.visible("resources"),
            slots: await reader.visible("slots"),
            bookings: await reader.visible("bookings"),
          }),
        );
      },
    );
  },
};

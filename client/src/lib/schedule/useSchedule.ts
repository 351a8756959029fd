import { collections } from "@festival/core/rows/registry";
import { staysWithoutRoom, type RoomTimes } from "@festival/core/schedule/rooms";
import { scheduleOf } from "@festival/core/schedule/schedule";
import { useMemo } from "react";
import { useReplica, useRows } from "@/lib/sync/rows";

const DEFAULT_ROOM_TIMES = collections["room-settings"].storedSchema.parse({});

/** Acts, resources, slots and bookings with their look-ups, shared by all who ask. */
export const useSchedule = () => useReplica(scheduleOf);

export const useRoomTimes = (): RoomTimes => useRows("room-settings").at(-1) ?? DEFAULT_ROOM_TIMES;

export function useStaysWithoutRoom() {
  const schedule = useSchedule();
  const roomTimes = useRoomTimes();
  return useMemo(() => staysWithoutRoom(schedule, roomTimes), [schedule, roomTimes]);
}

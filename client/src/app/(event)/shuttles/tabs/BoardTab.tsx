import { groupBy } from "@festival/core/lists";
import { concernsOf } from "@festival/core/shuttles/attention";
import {
  BOARD_GROUPS,
  groupForBoard,
  leavesWithin,
  type BoardEntry,
  type BoardGroup,
} from "@festival/core/shuttles/board";
import { canDispatch } from "@festival/core/shuttles/collections";
import { isUnderWay, needsVehicle, type Ride } from "@festival/core/shuttles/rides";
import { inPartOrder } from "@festival/core/shuttles/shares";
import { festivalDayOf, spanOfDay } from "@festival/core/time/days";
import { useCallback, useMemo, useState, type ReactNode } from "react";
import { StyleSheet } from "react-native";
import Button, { type ButtonProps } from "@/components/Button";
import CardList from "@/components/CardList";
import EmptyState from "@/components/EmptyState";
import ListHeading from "@/components/ListHeading";
import Pill from "@/components/Pill";
import PillRow from "@/components/PillRow";
import RideCard from "@/components/RideCard";
import SearchBox from "@/components/SearchBox";
import Stack from "@/components/Stack";
import { SPACE } from "@/constants/layout";
import { useEvent } from "@/contexts/EventContext";
import { useT } from "@/lib/i18n";
import { useSearch } from "@/lib/search";
import { useRideFacts } from "@/lib/shuttles/facts";
import { useRides, useTravel } from "@/lib/shuttles/rows";
import { useNow, useRowsById } from "@/lib/sync/rows";
import DayPill from "../components/DayPill";

const LIST_WIDTH = 380;

type Item = BoardEntry | { id: BoardGroup };

interface Props {
  day: string;
  onDayChange(day: string): void;
  /** What stands next to the list on a wide screen. */
  beside?: ReactNode;
  request: ButtonProps | false;
  onOpen(rideId: string): void;
  onDispatch(rideId: string): void;
}

/** The rides of a day that match the search. Today also shows what is urgent or under way from other days. */
function useEntries(day: string | null, query: string, now: number): BoardEntry[] {
  const { event } = useEvent();
  const travel = useTravel();
  const positions = useRowsById("positions");
  const vehicles = useRowsById("vehicles");
  const members = useRowsById("members");
  const textOf = useCallback(
    (ride: Ride) => {
      const vehicle = vehicles.get(ride.vehicleId ?? "");
      const driver = members.get(ride.driverId ?? "");
      return [
        ride.actName,
        ride.passengerName,
        ride.pickup,
        ride.dropoff,
        ride.connection,
        ride.notes,
        vehicle?.label,
        vehicle?.plate,
        driver?.displayName,
      ].join(" ");
    },
    [vehicles, members],
  );
  const rides = useSearch(useRides(), query, textOf);
  return useMemo(() => {
    const span = day && spanOfDay(day, event);
    const isToday = day === festivalDayOf(now, event);
    return rides
      .map((ride) => ({
        id: ride.id,
        ride,
        concerns: concernsOf(ride, { now, travel, position: positions.get(ride.driverId ?? "") }),
      }))
      .filter(
        ({ ride, concerns }) =>
          !span ||
          leavesWithin(ride, span) ||
          (isToday && (concerns.length > 0 || isUnderWay(ride))),
      );
  }, [rides, day, event, now, travel, positions]);
}

export default function BoardTab({ day, onDayChange, beside, request, onOpen, onDispatch }: Props) {
  const t = useT();
  const { viewer } = useEvent();
  const facts = useRideFacts();
  const now = useNow(10_000);
  const rides = useRides();
  const [query, setQuery] = useState("");
  const [only, setOnly] = useState<BoardGroup>();
  const [allDays, setAllDays] = useState(false);
  const entries = useEntries(allDays ? null : day, query, now);
  const groups = useMemo(() => groupForBoard(entries), [entries]);
  const parts = useMemo(() => groupBy(rides, (ride) => ride.parentId), [rides]);

  const items = BOARD_GROUPS.flatMap((group): Item[] => {
    const all = groups.get(group) ?? [];
    if (only) return group === only ? all : [];
    const shown = group === "attention" ? all : all.filter(({ concerns }) => concerns.length === 0);
    return shown.length > 0 ? [{ id: group }, ...shown] : [];
  });

  function render(item: Item) {
    if (!("ride" in item)) return <ListHeading text={t(`shuttles.${item.id}`)} />;
    const { ride, concerns } = item;
    const label = t("shuttles.dispatch");
    return (
      <RideCard
        {...{ ride, concerns, facts, now }}
        parts={inPartOrder(parts.get(ride.id) ?? [])}
        onPress={() => onOpen(ride.id)}
        footer={
          canDispatch(viewer) &&
          needsVehicle(ride) && (
            <Button
              variant={concerns.length > 0 ? "filled" : "outlined"}
              icon="send"
              label={label}
              name={`${label}: ${facts.title(ride)}`}
              onPress={() => onDispatch(ride.id)}
            />
          )
        }
      />
    );
  }

  const isFiltered = query !== "" || only !== undefined;
  const search = (
    <Stack row>
      <Stack fill>
        <SearchBox value={query} onChange={setQuery} />
      </Stack>
      <DayPill
        day={allDays ? null : day}
        onChange={(next) => {
          setAllDays(next === null);
          if (next) onDayChange(next);
        }}
      />
    </Stack>
  );
  const pills = BOARD_GROUPS.map((group) => (
    <Pill
      key={group}
      label={t(`shuttles.${group}`)}
      count={groups.get(group)?.length ?? 0}
      on={only === group}
      onPress={() => setOnly(only === group ? undefined : group)}
    />
  ));
  const list = (
    <CardList
      items={items}
      columns={beside ? 1 : undefined}
      isWide={(item) => !("ride" in item)}
      render={render}
      empty={
        <EmptyState
          icon="truck"
          message={t(isFiltered ? "common.noMatch" : "shuttles.noRides")}
          action={!isFiltered && request}
        />
      }
    />
  );

  return beside ? (
    <>
      <PillRow>{pills}</PillRow>
      <Stack fill gap="md" style={styles.desk}>
        <Stack style={styles.list}>
          {search}
          {list}
        </Stack>
        {beside}
      </Stack>
    </>
  ) : (
    <>
      {search}
      <PillRow>{pills}</PillRow>
      {list}
    </>
  );
}

const styles = StyleSheet.create({
  desk: { flexDirection: "row", paddingBottom: SPACE.xs },
  list: { width: LIST_WIDTH },
});

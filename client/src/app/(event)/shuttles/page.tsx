import { canDispatch, canRequestRides } from "@festival/core/shuttles/collections";
import { festivalDayOf, openingDay } from "@festival/core/time/days";
import { useState } from "react";
import { StyleSheet } from "react-native";
import Button, { type ButtonProps } from "@/components/Button";
import IconButton from "@/components/IconButton";
import Page from "@/components/Page";
import RideForm from "@/components/RideForm";
import Stack from "@/components/Stack";
import Tabs from "@/components/Tabs";
import { useEvent } from "@/contexts/EventContext";
import { useT } from "@/lib/i18n";
import { useLayout } from "@/lib/layout";
import { setParams, useParams, useTabParam } from "@/lib/navigation";
import { useRides } from "@/lib/shuttles/rows";
import { useRow } from "@/lib/sync/rows";
import DispatchSheet from "./components/dispatch/DispatchSheet";
import FleetMap from "./components/FleetMap";
import PaperworkSheet from "./components/PaperworkSheet";
import PlaceSheet from "./components/PlaceSheet";
import PlanDaySheet from "./components/PlanDaySheet";
import RideSheet from "./components/ride/RideSheet";
import VehiclePlan from "./components/VehiclePlan";
import VehicleSheet from "./components/VehicleSheet";
import BoardTab from "./tabs/BoardTab";
import PlacesTab from "./tabs/PlacesTab";
import VehiclesTab from "./tabs/VehiclesTab";

const PHONE_TABS = ["board", "plan", "map", "vehicles", "places"] as const;
const LAPTOP_TABS = ["board", "vehicles", "places"] as const;

interface Dialog {
  kind: "request" | "vehicle" | "place" | "paperwork" | "planDay";
  /** The row to edit; a new one without it. */
  id?: string;
}

const openRide = (id: string | undefined) => setParams({ id });

export default function ShuttlesPage() {
  const t = useT();
  const { event, viewer, engine } = useEvent();
  const { isDesktop } = useLayout();
  const tabs = isDesktop ? LAPTOP_TABS : PHONE_TABS;
  const [tab, setTab] = useTabParam<(typeof PHONE_TABS)[number]>(tabs);
  const [day, setDay] = useState(() => openingDay(engine.now(), event));
  const [dialog, setDialog] = useState<Dialog>();
  const [dispatchId, setDispatchId] = useState<string>();
  const { id: openId } = useParams();
  const rides = useRides();
  const opened = rides.find(({ id }) => id === openId);
  const dispatched = rides.find(({ id }) => id === dispatchId);
  const vehicle = useRow("vehicles", dialog?.id);
  const place = useRow("places", dialog?.id);
  const dispatches = canDispatch(viewer);
  const close = () => setDialog(undefined);

  const adding = (kind: Dialog["kind"], label: string): ButtonProps => ({
    label,
    icon: "plus",
    onPress: () => setDialog({ kind }),
  });
  const editing = (kind: Dialog["kind"]) =>
    dispatches ? (id: string) => setDialog({ kind, id }) : undefined;
  const request = canRequestRides(viewer) && adding("request", t("shuttles.requestRide"));
  const actions = {
    board: request,
    plan: false as const,
    map: false as const,
    vehicles: dispatches && adding("vehicle", t("shuttles.addVehicle")),
    places: dispatches && adding("place", t("shuttles.addPlace")),
  };

  const plan = <VehiclePlan day={day} onDayChange={setDay} onOpenRide={openRide} />;
  const map = <FleetMap onOpenRide={openRide} />;
  const planAndMap = (
    <Stack fill gap="none">
      <Stack style={styles.plan}>{plan}</Stack>
      <Stack style={styles.map}>{map}</Stack>
    </Stack>
  );
  const planDay = {
    icon: "zap",
    label: t("shuttles.planDay"),
    onPress: () => setDialog({ kind: "planDay" }),
  } as const;

  return (
    <Page
      title={t("nav.shuttles")}
      action={actions[tab]}
      tools={
        <>
          {dispatches &&
            (isDesktop ? <Button variant="outlined" {...planDay} /> : <IconButton {...planDay} />)}
          <IconButton
            icon="printer"
            label={t("shuttles.paperwork")}
            onPress={() => setDialog({ kind: "paperwork" })}
          />
        </>
      }
    >
      <Tabs
        tabs={tabs.map((value) => ({ value, label: t(`shuttles.${value}`) }))}
        value={tab}
        onChange={setTab}
      />
      {tab === "board" && (
        <BoardTab
          day={day}
          onDayChange={setDay}
          beside={isDesktop && planAndMap}
          request={request}
          onOpen={openRide}
          onDispatch={setDispatchId}
        />
      )}
      {tab === "plan" && plan}
      {tab === "map" && map}
      {tab === "vehicles" && <VehiclesTab add={actions.vehicles} onEdit={editing("vehicle")} />}
      {tab === "places" && <PlacesTab add={actions.places} onEdit={editing("place")} />}

      {dialog?.kind === "request" && (
        <RideForm
          day={day}
          onClose={close}
          onCreated={({ id, pickupAt }) => {
            setDay(festivalDayOf(pickupAt, event));
            openRide(id);
          }}
        />
      )}
      {dialog?.kind === "vehicle" && (vehicle || !dialog.id) && (
        <VehicleSheet vehicle={vehicle} onClose={close} />
      )}
      {dialog?.kind === "place" && (place || !dialog.id) && (
        <PlaceSheet place={place} onClose={close} />
      )}
      {dialog?.kind === "paperwork" && <PaperworkSheet day={day} onClose={close} />}
      {dialog?.kind === "planDay" && (
        <PlanDaySheet day={day} onClose={close} onSplit={setDispatchId} />
      )}
      {opened && (
        <RideSheet
          key={opened.id}
          ride={opened}
          onOpen={openRide}
          onClose={() => openRide(undefined)}
          onDispatch={() => {
            openRide(undefined);
            setDispatchId(opened.id);
          }}
        />
      )}
      {dispatched && (
        <DispatchSheet
          key={dispatched.id}
          ride={dispatched}
          onClose={() => setDispatchId(undefined)}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  plan: { flex: 5 },
  map: { flex: 3 },
});

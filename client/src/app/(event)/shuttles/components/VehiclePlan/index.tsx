import { problems } from "@festival/core/problem";
import { seatsNeeded } from "@festival/core/shuttles/rides";
import Timeline from "@/components/Timeline";
import type { Block, Placement, Verdict } from "@/components/Timeline/types";
import { useEvent } from "@/contexts/EventContext";
import { confirm, notify } from "@/lib/feedback";
import { useT } from "@/lib/i18n";
import { useAssessor } from "@/lib/shuttles/assessing";
import { useRideCommands } from "@/lib/shuttles/commands";
import { useBoard } from "./useBoard";

interface Props {
  day: string;
  onDayChange(day: string): void;
  onOpenRide(rideId: string): void;
}

/** Each vehicle's day. Dragging a ride offers it to another vehicle's driver, or takes it back. */
export default function VehiclePlan({ day, onDayChange, onOpenRide }: Props) {
  const t = useT();
  const { replica } = useEvent().engine;
  const commands = useRideCommands();
  const { assess, describeWarning } = useAssessor();
  const { lanes, blocks } = useBoard(day);
  const nameOf = (driverId: string | null) => replica.row("members", driverId ?? "")?.displayName;

  function judge({ laneId }: Placement, block?: Block): Verdict | undefined {
    const ride = block && replica.row("shuttles", block.id);
    const vehicle = replica.row("vehicles", laneId);
    if (!ride || !vehicle || vehicle.id === ride.vehicleId) return undefined;
    const { fits, driverId, warnings } = assess(ride, vehicle);
    const seats = { needed: seatsNeeded(ride), seats: vehicle.seats };
    if (!fits) return { refused: true, message: t("planner.dropNeedsSeats", seats) };
    if (!driverId) return { refused: true, message: t("planner.dropNeedsDriver") };
    return warnings.length > 0 ? { message: warnings.map(describeWarning).join(". ") } : undefined;
  }

  async function move(block: Block, placement: Placement) {
    const ride = replica.row("shuttles", block.id);
    if (!ride) throw problems.notFound();
    const vehicle = replica.row("vehicles", placement.laneId);
    const doubts = [
      judge(placement, block)?.message,
      ride.state === "accepted" && t("planner.alreadyAccepted", { driver: nameOf(ride.driverId) }),
    ].filter(Boolean);
    const question = {
      title: t("planner.moveTitle", { lane: vehicle?.label ?? t("planner.unassigned") }),
      message: doubts.join("\n"),
      confirmLabel: t("planner.move"),
    };
    if (doubts.length > 0 && !(await confirm(question))) return;
    if (vehicle) {
      await commands.dispatch(ride, vehicle.id);
      notify(t("planner.offeredTo", { driver: nameOf(vehicle.driverId) }));
    } else {
      await commands.report(ride, "declined");
      notify(t("planner.takenBack"));
    }
  }

  return (
    <Timeline
      label={t("planner.vehiclePlan")}
      lanes={lanes}
      blocks={blocks}
      day={day}
      onDayChange={onDayChange}
      legend={[
        { status: "waiting", label: t("planner.legendWaiting") },
        { status: "active", label: t("planner.legendActive") },
        { status: "free", label: t("shuttles.done") },
        { status: "alert", label: t("planner.legendClash") },
      ]}
      onPressBlock={(block) => onOpenRide(block.id)}
      judge={judge}
      onMove={move}
    />
  );
}

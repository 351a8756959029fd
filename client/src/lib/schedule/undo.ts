import type { Edit } from "@festival/core/rows/edits";
import { UndoHistory, type UndoStep } from "@festival/core/schedule/undo";
import { oncePer } from "@festival/core/lists";
import type { SyncEngine } from "@festival/core/sync/engine";
import { randomUUID } from "expo-crypto";
import { createStore, useStore } from "zustand";
import { useEvent } from "@/contexts/EventContext";
import { notify } from "@/lib/feedback";
import { i18n } from "@/lib/i18n";

// Tied to the engine, so that it ends with the event's copy on sign-out.
const undoFor = oncePer((engine: SyncEngine) => {
  const history = new UndoHistory({
    source: engine.replica,
    edit: (edits) => engine.edit(edits as Edit[]),
    newId: randomUUID,
  });
  const store = createStore<{ last?: UndoStep }>(() => ({}));
  const refresh = () => store.setState({ last: history.last });
  async function undo(step: UndoStep) {
    await history.undo(step).finally(refresh);
    notify(i18n.t("timetable.undone", { step: step.label }));
  }
  return { history, store, refresh, undo };
});

/** Saves edits all or nothing, and says so with an offer to undo them. */
export function useUndoableEdit() {
  const { engine, viewer } = useEvent();
  const { history, refresh, undo } = undoFor(engine);
  return async (label: string, edits: readonly Edit[]): Promise<void> => {
    const step = await history.apply(label, edits, viewer);
    refresh();
    if (step) notify(label, { label: i18n.t("common.undo"), onPress: () => undo(step) });
  };
}

export function useLastStep() {
  const { store, undo } = undoFor(useEvent().engine);
  const step = useStore(store, ({ last }) => last);
  return step && { label: step.label, undo: () => undo(step) };
}

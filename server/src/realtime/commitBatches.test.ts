import { afterEach, beforeEach, expect, test, vi } from "vitest";
import { CommitBatches } from "./commitBatches";

beforeEach(() => vi.useFakeTimers());
afterEach(() => vi.useRealTimers());

/** A sender whose every message takes this long. */
function senderTaking(ms) {
  const sent = [];
  const batches = new CommitBatches(({ eventId, changes }) => {
    sent.push(`${eventId}: ${changes.join(" ")}`);
    vi.advanceTimersByTime(ms);
  });
  return { sent, batches, add: (eventId, ...changes) => batches.add({ eventId, changes }) };
}

test("while sending is quick, each commit goes out at once", () => {
  const { sent, add } = senderTaking(0);
  add("a", 1);
  add("a", 2);
  expect(sent).toEqual(["a: 1", "a: 2"]);
});

test("commits that queued up during a slow round share the next, in order and by event", () => {
  const { sent, add } = senderTaking(20);
  add("a", 1);
  add("a", 2, 3);
  add("b", 1);
  add("a", 4);
  expect(sent).toEqual(["a: 1"]);
  vi.advanceTimersByTime(0);
  expect(sent).toEqual(["a: 1", "a: 2 3 4", "b: 1"]);
});

test("an open write is waited for, but for no more than 50 ms", () => {
  const { sent, add, batches } = senderTaking(5000);
  add("a", 1);
  void batches.expect(new Promise(() => {}));
  add("a", 2);
  vi.advanceTimersByTime(49);
  expect(sent).toEqual(["a: 1"]);
  vi.runAllTimers();
  expect(sent).toEqual(["a: 1", "a: 2"]);
});

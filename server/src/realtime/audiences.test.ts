import { defaultModules } from "@festival/core/access/permissions";
import fc from "fast-check";
import { expect, test } from "vitest";
import { accessOf, changesFor } from "../sync/commit";
import { audiencesOf } from "./audiences";

const SEATS = ["admin", "management", "staff", "driver"].flatMap((role) =>
  [1, 2, 3].map((number) => {
    const viewer = { userId: role + number, role, modules: defaultModules(role) };
    return { viewer, access: accessOf("epoch", viewer), room: viewer.userId };
  }),
);
const someone = fc.constantFrom(...SEATS.map(({ room }) => room));
const changeOf = (collection, fields) =>
  fc
    .tuple(fc.option(fc.record(fields), { nil: undefined }), fc.option(fc.record(fields)))
    .map(([row, before]) => ({ collection, id: "row", version: 1, row, before }));

const change = fc.oneof(
  changeOf("acts", { notes: fc.constantFrom("", "Fee") }),
  changeOf("shuttles", { driverId: fc.option(someone) }),
  changeOf("members", { userId: someone, email: fc.constant("a@crew.example") }),
  changeOf("tasks", {
    scope: fc.constantFrom("global", "personal"),
    creatorId: someone,
    assigneeId: fc.option(someone),
  }),
);

test("in a group, each member gets just what would be worked out for them alone", () => {
  fc.assert(
    fc.property(fc.array(change, { maxLength: 4 }), (changes) => {
      const payloadFor = (viewer) => changesFor(viewer, "epoch", { changes });
      const audiences = audiencesOf(SEATS, changes);
      for (const { viewer, room } of SEATS) {
        const own = payloadFor(viewer);
        const isEmpty = Object.keys({ ...own.rows, ...own.removed }).length === 0;
        const sent = audiences.filter(({ rooms }) => rooms.includes(room));
        expect(sent.map((group) => payloadFor(group.viewer))).toEqual(isEmpty ? [] : [own]);
      }
    }),
    { seed: 1, numRuns: 200 },
  );
});

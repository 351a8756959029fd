import { expect, test } from "vitest";
import { Replica } from "./replica";

const act = (id, name, version = 1) => ({ id, name, version });
const entry = (key, ...effects) => ({
  key,
  effects: effects.map(([action, id, values]) => ({ action, collection: "acts", id, values })),
});
const replicaOf = (...outbox) =>
  new Replica({
    position: { access: "staff", version: 1 },
    lists: { acts: JSON.stringify([act("a", "Ada"), act("b", "Bo"), act("c", "Cy")]) },
    outbox,
  });

test("lists, maps and single rows all show the pending edits, but no refused one", () => {
  const replica = replicaOf(
    entry("1", ["update", "a", { name: "Ava" }], ["delete", "b"], ["create", "d", act("d", "Di")]),
    entry("2", ["update", "d", { name: "Dee" }], ["update", "b", { name: "Back" }]),
    { ...entry("3", ["delete", "c"]), refusal: { code: "refused" } },
  );
  const rows = replica.rows("acts");
  expect(rows).toEqual([act("a", "Ava"), act("c", "Cy"), act("d", "Dee", 0)]);
  for (const row of rows) {
    expect(replica.row("acts", row.id)).toBe(row);
    expect(replica.byId("acts").get(row.id)).toBe(row);
  }
  expect(replica.row("acts", "b")).toBeUndefined();
});

test("a list that was handed out stays as it was, and untouched rows keep their identity", () => {
  const replica = replicaOf();
  const [before, untouched] = [replica.rows("acts"), replica.row("acts", "b")];
  replica.apply({
    changes: { access: "staff", rows: { acts: [act("a", "Ava", 2)] }, removed: {} },
  });
  expect([before[0].name, replica.rows("acts")[0].name]).toEqual(["Ada", "Ava"]);
  expect(replica.row("acts", "b")).toBe(untouched);
});

test("a copy under new rights also replaces collections that nobody has read yet", () => {
  const replica = replicaOf();
  replica.apply({
    changes: { access: "driver", from: 0, cursor: "driver:2", rows: {}, removed: {} },
  });
  expect(replica.rows("acts")).toEqual([]);
});

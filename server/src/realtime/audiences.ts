import type { Viewer } from "@festival/core/access/permissions";
import { groupBy } from "@festival/core/lists";
import { outcomeFor, sameOutcome, type Change, type Outcome } from "../sync/commit";

export interface Seat {
  viewer: Viewer;
  access: string;
  room: string;
}

/** Rules are pure: if they never ask who the viewer is, all with these rights get the same. */
function isPersonal({ userId, ...rights }: Viewer, change: Change): boolean {
  let asked = false;
  const viewer = {
    ...rights,
    get userId() {
      asked = true;
      return userId;
    },
  };
  outcomeFor(viewer, change);
  return asked;
}

function splitByOutcome(seats: Seat[], changes: Change[]): Seat[][] {
  const personal = changes
    .filter((change) => isPersonal((seats[0] as Seat).viewer, change))
    .map((change) => ({ change, variants: [] as Outcome[] }));
  if (personal.length === 0) return [seats];
  const variantsOf = ({ viewer }: Seat) =>
    personal.map(({ change, variants }) => {
      const outcome = outcomeFor(viewer, change);
      const known = variants.findIndex((variant) => sameOutcome(variant, outcome));
      return known < 0 ? variants.push(outcome) - 1 : known;
    });
  return [...groupBy(seats, (seat) => variantsOf(seat).join()).values()];
}

/** Groups the members who get the same payload, so that it is encoded once for each group. */
export function audiencesOf(seats: Seat[], changes: Change[]) {
  return [...groupBy(seats, ({ access }) => access).values()]
    .flatMap((equals) => splitByOutcome(equals, changes))
    .map((group) => ({ viewer: (group[0] as Seat).viewer, rooms: group.map(({ room }) => room) }))
    .filter(({ viewer }) => changes.some((change) => outcomeFor(viewer, change)));
}

import { longitudeNear, type Position } from "./distance.ts";
import { mercator } from "./mercator.ts";

export interface Cluster<Member> {
  /** The place of one of its members, so never a spot at sea between them. */
  at: Position;
  /** In the order in which they were given. */
  members: [Member, ...Member[]];
}

interface Cell<Member> {
  at: Position;
  x: number;
  y: number;
  count: number;
  /** The members of the cluster that the cell has joined. */
  members: Member[];
}

/**
 * Groups `members` so that no two clusters are within `spacing` pixels on a map at this zoom, centred on this longitude.
 * They are counted into a grid first, so that only its cells need comparing, and the fullest cells keep their spots.
 */
export function clusterBy<Member>(
  members: ArrayLike<Member>,
  getPosition: (member: Member) => Position,
  view: { zoom: number; longitude: number },
  spacing: number,
): Cluster<Member>[] {
  const projection = mercator(view.zoom);
  const cellSize = spacing / 2;
  const grid = new Map<number, Cell<Member>>();

  const cells: Cell<Member>[] = [];
  for (let index = 0; index < members.length; index++) {
    const { latitude, longitude } = getPosition(members[index] as Member);
    const x = projection.x(longitudeNear(0, longitude - view.longitude));
    const y = projection.y(latitude);
    const key = (Math.floor(x / cellSize) << 16) | (Math.floor(y / cellSize) & 0xffff);
    let cell = grid.get(key);
    if (!cell) grid.set(key, (cell = { at: { latitude, longitude }, x, y, count: 0, members: [] }));
    cell.count++;
    cells.push(cell);
  }

  const kept: Cell<Member>[] = [];
  for (const cell of [...grid.values()].sort((a, b) => b.count - a.count)) {
    const host = kept.find(({ x, y }) => (x - cell.x) ** 2 + (y - cell.y) ** 2 < spacing ** 2);
    if (host) cell.members = host.members;
    else kept.push(cell);
  }
  cells.forEach((cell, index) => cell.members.push(members[index] as Member));

  return kept.map((cell) => ({ at: cell.at, members: cell.members as Cluster<Member>["members"] }));
}

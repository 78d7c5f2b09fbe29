// The way in to a space: every doorway in its group or in none, with the user's changes.
import { nullIfEmpty } from "@/rules/item/shape";

/**
 * @typedef {import("./opening").Opening} Opening
 * @typedef {{ byGroup: Map<string, Opening[]>, byId: Map<string, Opening> }} Doors
 */

/** @returns {Doors} */
export function indexDoors(doorways) {
  const doors = { byGroup: new Map(), byId: new Map() };
  for (const door of doorways) {
    if (!doors.byGroup.has(door.groupId)) doors.byGroup.set(door.groupId, []);
    doors.byGroup.get(door.groupId).push(door);
    doors.byId.set(door.item.id, door);
  }
  return doors;
}

export const isUsualWay = (door, groupId) => door.groupId === "" || door.groupId === groupId;

/** Whether `holds(door)` for one of `doors` on a space's way. It never looks at the others, of which there may be hundreds. */
export function someOnWay({ item: { wayIn }, groupId }, doors, holds) {
  const isTaken = wayIn ? (door) => wayIn[door.item.id] !== false && holds(door) : holds;
  if (
    doors.byGroup.get("")?.some(isTaken) ||
    (groupId && doors.byGroup.get(groupId)?.some(isTaken))
  )
    return true;
  for (const id in wayIn) {
    const door = wayIn[id] && doors.byId.get(id);
    if (door && !isUsualWay(door, groupId) && holds(door)) return true;
  }
  return false;
}

export function wayOf(opening) {
  const way = [];
  if (!opening.isDoorway) someOnWay(opening, opening.doors, (door) => void way.push(door));
  return way;
}

/** The doorways that may be the front door: those of other groups, while the way to a space has none from outside its own. */
export function possibleEntrances({ isDoorway, item, groupId, doors }) {
  if (isDoorway || doors.byGroup.has("")) return [];
  const others = [...doors.byId.values()].filter((door) => door.groupId !== groupId);
  return others.some((door) => item.wayIn?.[door.item.id]) ? [] : others;
}

/** A space's item with a doorway on its way or off it. Only what differs from the usual is stored. */
export const withDoor = ({ item, groupId }, door, isOnWay) => ({
  ...item,
  wayIn: nullIfEmpty({
    ...item.wayIn,
    [door.item.id]: isOnWay === isUsualWay(door, groupId) ? undefined : isOnWay,
  }),
});

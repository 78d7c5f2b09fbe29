// All the spaces and doorways together, where an answer takes in the way to its space.
import { ROOM_CATEGORY_ID } from "@/constants/categories";
import { isOpening } from "@/rules/fit/kinds";
import { openingOf, roomLimits } from "@/rules/fit/opening";
import { judge } from "@/rules/fit/verdict";
import { indexDoors, isUsualWay, someOnWay, wayOf } from "@/rules/fit/wayIn";
import { groupKey, groupsOf } from "@/rules/groups/names";

const isRoom = ({ categoryId, fitAs }) => categoryId === ROOM_CATEGORY_ID && fitAs !== "doorway";

/** Whether the flat needs this entry's item. */
export const isInFlat = (entry) => isOpening(entry) || (isRoom(entry) && Boolean(entry.group));

function ceilingsByGroup(items) {
  const ceilings = new Map();
  for (const room of items.filter((item) => isRoom(item) && item.group)) {
    const [key, ceiling] = [groupKey(room.group), roomLimits(room).height?.whole];
    if (ceiling && !(ceilings.get(key) <= ceiling)) ceilings.set(key, ceiling);
  }
  return ceilings;
}

/** @returns {{ spaces: object[], doorways: object[], groups: object[] }} Openings in the items' order. */
export function flatOf(items) {
  const marked = items.filter(isOpening);
  const openings = marked.map(openingOf);
  const doorways = openings.filter(({ isDoorway }) => isDoorway);
  const spaces = openings.filter(({ isDoorway }) => !isDoorway);
  const [doors, ceilings] = [indexDoors(doorways), ceilingsByGroup(items)];
  for (const space of spaces) {
    space.doors = doors;
    space.ceiling = isRoom(space.item) ? space.limits.height?.whole : ceilings.get(space.groupId);
  }
  return { spaces, doorways, groups: groupsOf(marked) };
}

export const openingIn = ({ spaces, doorways }, id) =>
  spaces.concat(doorways).find(({ item }) => item.id === id);

/** One group's spaces, and the doorways that lead there. */
export function partOfFlat(flat, groupId) {
  if (!groupId) return flat;
  const spaces = flat.spaces.filter((space) => space.groupId === groupId);
  const onWays = new Set(spaces.flatMap(wayOf));
  const leadsThere = (door) => (spaces.length > 0 ? onWays.has(door) : isUsualWay(door, groupId));
  return { ...flat, spaces, doorways: flat.doorways.filter(leadsThere) };
}

const GOES_IN = { fits: true, tight: true, turned: true };

function judgeWithWay(opening, size, doors, stops) {
  const answer = judge(opening, size);
  if (GOES_IN[answer.verdict] && someOnWay(opening, doors, stops)) answer.verdict = "blocked";
  return answer;
}

/** @returns {import("./verdict").Answer} */
export const answerOf = (opening, size) =>
  judgeWithWay(opening, size, opening.doors, (door) => judge(door, size).verdict === "notThrough");

/** The answers of all the `spaces` and `doorways`. Each doorway is judged once. */
export function answersIn({ spaces, doorways }, size) {
  const ofDoorways = doorways.map((door) => judge(door, size));
  const stoppers = indexDoors(doorways.filter((_, at) => ofDoorways[at].verdict === "notThrough"));
  return {
    spaces: spaces.map((space) => judgeWithWay(space, size, stoppers, Boolean)),
    doorways: ofDoorways,
  };
}

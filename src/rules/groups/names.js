// A group is only a name that items share.
import { caseKey } from "@/rules/common/text";
import { byName } from "@/rules/list/order";
import { foldText } from "@/rules/search/results";

/** @typedef {{ id: string, name: string }} Group `id` is its name's `groupKey`. */

// Thousands of items share a few names.
const keys = new Map();

/** Equal for two spellings of one group, and empty for none. */
export function groupKey(name) {
  if (!name) return "";
  if (!keys.has(name)) keys.set(name, foldText(name));
  return keys.get(name);
}

/** Equal for items of one name in one group. */
export const nameKey = ({ name, group }) => `${groupKey(group)}\n${caseKey(name)}`;

/** @returns {Group[]} Those of some items or entries, from A to Z. */
export function groupsOf(items) {
  const names = new Set();
  for (let at = 0; at < items.length; at++) if (items[at].group) names.add(items[at].group);
  const byKey = new Map([...names].map((name) => [groupKey(name), name]));
  return [...byKey].map(([id, name]) => ({ id, name })).sort(byName);
}

/** The items or entries in one group, or all of them for no `groupId`. */
export const inGroup = (items, groupId) =>
  groupId ? items.filter(({ group }) => groupKey(group) === groupId) : items;

/** Gives the way to spell a group: as among `names`, or else as it was first met. */
export function spellingAmong(names) {
  const spellings = new Map(names.map((name) => [groupKey(name), name]));
  return (name) => {
    if (!spellings.has(groupKey(name))) spellings.set(groupKey(name), name);
    return spellings.get(groupKey(name));
  };
}

/** The names to offer for what is typed so far, `ownName` first. Once it is one of them, the others. */
export function suggestGroups(groups, typed, ownName) {
  const wanted = foldText(typed);
  const own = ownName
    ? [
        groups.find(({ id }) => id === foldText(ownName)) ?? {
          id: foldText(ownName),
          name: ownName,
        },
      ]
    : [];
  const all = [...new Set([...own, ...groups])];
  const isKnown = all.some(({ id }) => id === wanted);
  return all
    .filter(({ id }) => (isKnown ? id !== wanted : id.includes(wanted)))
    .map(({ name }) => name);
}

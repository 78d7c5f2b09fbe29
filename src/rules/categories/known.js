import { BUILT_IN_CATEGORIES, CUSTOM_CATEGORY_ICON, READY_MADE } from "@/constants/categories";
import { t } from "@/constants/strings";
import { SYSTEM_UNIT } from "@/constants/units";
import { caseKey } from "@/rules/common/text";
import { byName } from "@/rules/list/order";
import { foldText } from "@/rules/search/results";

/**
 * @typedef {object} Category
 * @property {string} id
 * @property {string} name
 * @property {boolean} isBuiltIn
 * @property {{ label: string, unit: string }[]} templateFields
 */

/** The built-in categories, in the app's language. */
export const builtInCategories = () =>
  BUILT_IN_CATEGORIES.map(({ id, icon, fields }) => ({
    id,
    icon,
    name: t(`categoryNames.${id}`),
    isBuiltIn: true,
    templateFields: Object.entries(fields).map(([key, unit]) => ({
      label: t(`fields.${key}`),
      unit,
    })),
  }));

// A built-in one is found by its English name too, which is its id. No query spans the line break.
const searchTextOf = ({ id, name, isBuiltIn }) =>
  isBuiltIn ? `${foldText(name)}\n${id}` : foldText(name);

/** The key in READY_MADE of the category that has this name, if any. */
export const readyMadeKind = (name) =>
  Object.keys(READY_MADE).find((kind) => READY_MADE[kind].names.includes(caseKey(name)));

function withKind(category) {
  const kind = readyMadeKind(category.name);
  return { ...category, kind, icon: READY_MADE[kind]?.icon ?? CUSTOM_CATEGORY_ICON };
}

/** The mark that an item is saved with: its own, or that of a Doorway. */
export const markOnSave = (category, fitAs) =>
  fitAs ?? (category.kind === "doorway" ? "doorway" : null);

/** Every category by id: the built-in ones, then the user's from A to Z. */
export const indexCategories = (custom) =>
  new Map(
    [...builtInCategories(), ...custom.map(withKind).sort(byName)].map((category) => [
      category.id,
      { ...category, searchText: searchTextOf(category) },
    ]),
  );

/** A category's template. Built-in lengths follow the unit system; the user's own stay as set. */
export const templateOf = ({ isBuiltIn, templateFields }, unitSystem) =>
  templateFields.map(({ label, unit }) => ({
    label,
    unit: isBuiltIn && unit === SYSTEM_UNIT.metric ? SYSTEM_UNIT[unitSystem] : unit,
  }));

/**
 * The first custom category whose name is an earlier one's or a built-in one's, ignoring case. The
 * built-in names are the English ones, which are their ids, so no language changes the answer.
 */
export function firstRepeatedName(custom) {
  const taken = new Set(BUILT_IN_CATEGORIES.map(({ id }) => id));
  return custom.find(({ name }) => {
    const key = caseKey(name);
    if (taken.has(key)) return true;
    taken.add(key);
    return false;
  });
}

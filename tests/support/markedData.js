// The spaces and the door of the fit cases, for tests and pictures.
const { items } = require("../cases/fit.json");
const { idOf, seededBackup } = require("./seededData");

/** A backup of the named case items. With `isMarked` false they are only measured. */
function markedBackup(names, isMarked = true) {
  const backup = { ...seededBackup(0, 1), version: 2 };
  names.forEach((name, number) => {
    const { fitAs, rows, category = "other" } = items.find((each) => each.name === name);
    const itemId = idOf(number + 1);
    const date = new Date(Date.UTC(2025, 0, 31 - number)).toISOString();
    const mark = isMarked ? fitAs : null;
    backup.items.push({
      id: itemId,
      name,
      categoryId: category,
      fitAs: mark,
      createdAt: date,
      updatedAt: date,
    });
    rows.forEach(([label, value, unit, axis], position) => {
      const id = idOf((number + 1) * 100 + position);
      backup.measurements.push({ id, itemId, label, value, unit, position, axis: mark && axis });
    });
  });
  return backup;
}

const FLAT = [
  ["Sofa", "furniture", null, "Lounge", [214, 92, 83]],
  ["Lounge", "room", "space", "Lounge", [385, 512, 248]],
  ["Study", "room", "space", "Study", [300, 320, 248]],
  ["Bedroom", "room", "space", "Bedroom", [340, 410, 248]],
  ["Bay", "storage", "space", "Lounge", [205, 110, 240]],
  ["Alcove", "storage", "space", "Bedroom", [152, 62, 238]],
  ["Fridge gap", "appliance", "space", "Kitchen", [61.5, 65, 186]],
  ["Dishwasher gap", "appliance", "space", "Kitchen", [60, 58, 82]],
  ["Under the stairs", "storage", "space", null, [90, 80, 120]],
  ["Front door", "other", "doorway", null, [92, 205]],
  ["Lounge door", "other", "doorway", "Lounge", [76, 198]],
  ["Study door", "other", "doorway", "Study", [86, 198]],
  ["Bedroom door", "other", "doorway", "Bedroom", [86, 198]],
  ["Kitchen door", "other", "doorway", "Kitchen", [86, 198]],
];

/** A backup of a sofa, 8 spaces and 5 doorways. The lounge's door stops the sofa. */
function flatBackup() {
  const backup = { ...seededBackup(0, 1), version: 3 };
  FLAT.forEach(([name, categoryId, fitAs, group, sides], number) => {
    const [id, date] = [idOf(number + 1), new Date(Date.UTC(2025, 0, 31 - number)).toISOString()];
    backup.items.push({ id, name, categoryId, fitAs, group, createdAt: date, updatedAt: date });
    const labels = sides.length === 2 ? ["Width", "Height"] : ["Width", "Depth", "Height"];
    labels.forEach((label, position) =>
      backup.measurements.push({
        id: idOf((number + 1) * 100 + position),
        itemId: id,
        label,
        value: sides[position],
        unit: "cm",
        position,
        axis: fitAs && label.toLowerCase(),
      }),
    );
  });
  return backup;
}

module.exports = { flatBackup, markedBackup };

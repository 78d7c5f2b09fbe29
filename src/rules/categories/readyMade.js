import { READY_MADE } from "@/constants/categories";
import { t } from "@/constants/strings";
import { SYSTEM_UNIT, TEXT_UNIT } from "@/constants/units";

const SHOE_SCALE = {
  US: "US",
  CA: "US",
  GB: "UK",
  IE: "UK",
  JP: "JP",
  metric: "EU",
  imperial: "US",
};

/** The ready-made categories. Each has an id that no stored one has, until an item is saved in it. */
export function readyMadeCategories(unitSystem, region) {
  const length = SYSTEM_UNIT[unitSystem];
  const category = (kind, fields) => ({
    id: `…${kind}`,
    kind,
    name: t(`categoryNames.${kind}`),
    icon: READY_MADE[kind].icon,
    templateFields: Object.entries(fields).map(([field, unit]) => ({
      label: t(`fields.${field}`),
      unit,
    })),
  });
  return [
    category("window", {
      width: length,
      height: length,
      recessDepth: length,
      aboveFloor: length,
    }),
    category("doorway", { width: length, height: length }),
    category("person", {
      top: TEXT_UNIT,
      trousers: TEXT_UNIT,
      shoes: SHOE_SCALE[region] ?? SHOE_SCALE[unitSystem],
      bodyHeight: length,
      chest: length,
      waist: length,
      insideLeg: length,
    }),
  ];
}

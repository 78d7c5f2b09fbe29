// Names and notes are under "samples" in the locale file. `sides` are in centimetres.
export const SAMPLE_ITEMS = [
  { key: "sofa", categoryId: "furniture", sides: { width: 214, depth: 92, height: 83 } },
  {
    key: "fridgeGap",
    categoryId: "appliance",
    sides: { width: 61.5, depth: 65, height: 186 },
    fitAs: "space",
    keepFree: { height: { value: 5, unit: "cm" } },
  },
  { key: "door", categoryId: "other", sides: { width: 86, height: 198 }, fitAs: "doorway" },
];

// `fields` are keys under "fields" in the locale file, each with its unit.
const builtIn = (id, icon, fields) => ({ id, icon, fields });

const BOX = { width: "cm", depth: "cm", height: "cm" };

export const BUILT_IN_CATEGORIES = [
  builtIn("furniture", "sofa-outline", BOX),
  builtIn("storage", "archive-outline", BOX),
  builtIn("room", "floor-plan", { width: "cm", length: "cm", ceilingHeight: "cm" }),
  builtIn("appliance", "fridge-outline", BOX),
  builtIn("clothing", "tshirt-crew-outline", { chest: "cm", waist: "cm", length: "cm" }),
  builtIn("shoes", "shoe-sneaker", { length: "cm", size: "EU" }),
  builtIn("other", "cube-outline", {}),
];

/** Custom categories that one tap makes. One is known by its name in any of the app's languages. */
export const READY_MADE = {
  window: {
    icon: "window-closed-variant",
    names: ["window", "fenster", "ventana", "fenêtre", "窓"],
  },
  doorway: { icon: "door", names: ["doorway", "tür", "puerta", "porte", "ドア"] },
  person: { icon: "account-outline", names: ["person", "persona", "personne", "家族"] },
};

export const FURNITURE_CATEGORY_ID = "furniture";
export const ROOM_CATEGORY_ID = "room";
export const OTHER_CATEGORY_ID = "other";
export const CUSTOM_CATEGORY_ICON = "tag-outline";
export const GROUP_ICON = "folder-outline";

// Phones that start from one backup, each with a clock of its own.
import { randomUUID } from "node:crypto";
import { addPhone, phone, switchOnNewPhone, turnTo } from "./process";
import { idOf, jpegShapedBytes, seededBackup } from "./seededData";
import { bytesOf, launchPremium, storedData } from "./services";

const DAY = 24 * 60 * 60 * 1000;
export const [ALCOVE, DOOR] = [idOf(1), idOf(2)];

const row = (itemId, number, label, value, position) => ({
  id: idOf(number),
  itemId,
  label,
  value,
  unit: "cm",
  position,
});

/** As version 1.0.0 wrote it, with no dates on its rows. */
export function householdBackup() {
  const date = "2025-01-10T08:00:00.000Z";
  const item = (id, name, notes) => ({
    id,
    name,
    notes,
    categoryId: "storage",
    createdAt: date,
    updatedAt: date,
  });
  return {
    ...seededBackup(0, 1),
    items: [item(ALCOVE, "Alcove", "Socket left"), item(DOOR, "Door", "")],
    measurements: [
      row(ALCOVE, 11, "Width", 152, 0),
      row(ALCOVE, 12, "Depth", 62, 1),
      row(DOOR, 21, "Width", 76, 0),
    ],
    photos: [{ itemId: ALCOVE, base64: jpegShapedBytes(200, 1).toString("base64") }],
  };
}

/** Each is `pickUp()`, which launches the app on that phone, at its own time, and gives its services. `pickUp.skew` is in days. */
export async function household(count) {
  let day = 0;
  const phones = [];
  await switchOnNewPhone();
  while (phones.length < count) {
    const own = addPhone();
    async function pickUp() {
      turnTo(own);
      jest.setSystemTime(Date.UTC(2026, 0, 1) + (++day + pickUp.skew) * DAY);
      return launchPremium();
    }
    phones.push(Object.assign(pickUp, { skew: 0 }));
    await (await pickUp()).restoreFrom(bytesOf(householdBackup()));
  }
  return phones;
}

export const edit = async (app, id, change) => {
  const item = await app.loadItem(id);
  return app.saveItem({ ...item, ...change(item) });
};

export const setValue = (app, label, value, unit = "cm") =>
  edit(app, ALCOVE, ({ measurements }) => ({
    measurements: measurements.map((each) =>
      each.label === label ? { ...each, value, unit } : each,
    ),
  }));

export const newRow = (label, value) => ({ id: randomUUID(), label, value, unit: "cm" });

export const newPhoto = (seed) => ({
  file: phone.disk
    .put("photos", jpegShapedBytes(200, seed), `${randomUUID()}.jpg`)
    .split("/")
    .at(-1),
  arrows: [],
});

export const mergeInto = async (pickUp, from, isTicked) => {
  const bytes = await (await from()).backupBytes();
  return (await pickUp()).mergeFrom(bytes, isTicked);
};

export async function dataOn(pickUp) {
  await pickUp();
  return storedData();
}

// Ways in which a database file comes to harm. Each is done to the stand-in phone's real SQLite file.
import { phone } from "./process";

function damage(change) {
  phone.kill();
  const [[pageSize]] = phone.query("PRAGMA page_size");
  const pages = Object.fromEntries(phone.query("SELECT name, rootpage FROM sqlite_schema"));
  phone.useDatabaseFile(change(phone.database.export(), pageSize, pages));
}

export const damagePageOf = (table) =>
  damage((bytes, size, pages) => bytes.fill(0x55, (pages[table] - 1) * size, pages[table] * size));

export const DAMAGE = {
  "cut short": () => damage((bytes, size) => bytes.slice(0, size * 2.5)),
  "overwritten at its header": () => damage((bytes) => bytes.fill(0x55, 0, 100)),
  "damaged in its list of items": () => damagePageOf("items"),
  emptied: () => damage(() => undefined),
};

/** As a write that was cut off leaves it. SQLite reads such a page without an error. */
export const zeroEndOf = (name) =>
  damage((bytes, size, pages) => bytes.fill(0, pages[name] * size - 512, pages[name] * size));

// A phone for each test, and app processes on it that share nothing but its storage.
import initSqlJs from "sql.js";
import { diskOf, fileSystemFor, wipe } from "../standIns/fileSystem";
import libraries from "../standIns/libraries";
import { createPhone } from "../standIns/phone";
import { startModules } from "./appModules";

let engine;

/** The phone of the running test. */
export let phone;

export async function switchOnNewPhone() {
  engine ??= await initSqlJs();
  phone?.kill();
  phone?.databases.forEach((database) => database.close());
  phone = createPhone(engine);
  phone.fileSystem = jest.requireActual("expo-file-system");
  wipe(phone.fileSystem);
  phone.disk = diskOf(phone.fileSystem, phone);
  return phone;
}

let phonesBeside = 0;

/** A further phone, with documents of its own. The test goes on with it until `turnTo` another. */
export function addPhone() {
  const { fileSystem } = phone;
  phone = Object.assign(createPhone(engine), {
    fileSystem,
    documents: `file:///mock/phone-${++phonesBeside}/`,
  });
  phone.disk = diskOf(fileSystem, phone);
  return phone;
}

export const turnTo = (other) => void (phone = other);

/** Kills the app if it runs. The app's modules required after this belong to a new process. */
export function startProcess(moreStandIns) {
  phone.startProcess();
  const [on, { process }] = [phone, phone];
  const standIns = Object.entries(libraries).map(([name, make]) => [name, () => make(on, process)]);
  phone.loaded = startModules({
    ...Object.fromEntries(standIns),
    "expo-file-system": () => fileSystemFor(on.fileSystem, on, process),
    ...moreStandIns,
  });
}

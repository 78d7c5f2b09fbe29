import { Platform } from "react-native";
import { phone, startProcess, switchOnNewPhone } from "../support/process";

const FOLDER = "content://com.android.externalstorage.documents/tree/Backups";
const BYTES = Buffer.from(Array.from({ length: 600000 }, (_, index) => index % 251));

const exists = (uri) => new phone.fileSystem.File(uri).exists;

beforeEach(async () => {
  await switchOnNewPhone();
  startProcess();
  phone.disk.put("outgoing", BYTES, "backup.json");
});

describe("saving to a folder", () => {
  const save = () => require("@/device/files/folderPicker").saveToFolder("outgoing", "backup.json");

  test("is offered on Android only", () => {
    expect(require("@/device/files/folderPicker").canSaveToFolder).toBe(Platform.OS === "android");
  });

  test("gives false when cancelled, having written nothing", async () => {
    expect(await save()).toBe(false);
    expect(phone.writeLog).toEqual([]);
  });

  test("copies every byte, and keeps an earlier file of that name", async () => {
    phone.pickedFolder = FOLDER;
    const earlier = phone.disk.putUri(`${FOLDER}/backup.json`, Buffer.from("earlier"));
    expect(await save()).toBe(true);
    expect(phone.disk.readUri(earlier).toString()).toBe("earlier");
    expect(phone.disk.readUri(`${FOLDER}/backup%20(1).json`).equals(BYTES)).toBe(true);
  });

  test.each([1, 2, 3, 4])("leaves no half file when write %i fails", async (failing) => {
    phone.pickedFolder = FOLDER;
    let writes = 0;
    phone.fault = () => {
      if (++writes === failing) throw new Error("ENOSPC");
    };
    await expect(save()).rejects.toThrow("ENOSPC");
    expect(exists(`${FOLDER}/backup.json`)).toBe(false);
  });
});

test.each([true, false])("a picked file leaves no copy behind (opened: %s)", async (isOpened) => {
  phone.pickedFile = BYTES;
  const file = await require("@/device/files/filePicker").pickFile();
  if (isOpened) expect((await file.open()).size).toBe(BYTES.length);
  await file.release();
  expect(phone.disk.list("DocumentPicker")).toEqual([]);
  // On Android the picker's address is the user's own file.
  expect(exists(phone.pickedUri)).toBe(Platform.OS === "android");
});

test.each([
  ["backup.json", "application/json", "public.json"],
  ["alcove.v2.jpg", "image/jpeg", "public.jpeg"],
])("%s is shared as %s", async (name, mimeType, UTI) => {
  phone.disk.put("outgoing", BYTES, name);
  await require("@/device/send/sharing").shareFile("outgoing", name);
  expect(phone.shared.map(({ bytes, ...rest }) => rest)).toEqual([{ name, mimeType, UTI }]);
});

import { showStagedPicture } from "../support/pictures";
import { phone } from "../support/process";
import { launch, onNewPhones, UNDO_TIME } from "../support/screens";
import { jpegShapedBytes } from "../support/seededData";
import { storedData, strayFiles } from "../support/services";

onNewPhones();

const [FIRST, SECOND] = [jpegShapedBytes(90, 1), jpegShapedBytes(90, 2)];
const savedPhotos = () => storedData().photos.map(({ base64 }) => Buffer.from(base64, "base64"));
const pictures = (count) => Array.from({ length: count }, (_, at) => jpegShapedBytes(90, at + 1));

async function saveWithPhoto() {
  const app = await launch();
  phone.camera.picture = FIRST;
  await app.startItem("Nook");
  await app.tap("Choose photo");
  await app.tap("Save");
  return app;
}

test("a photo is bounded to 1600 px at JPEG 0.8, and still shows after the documents folder moves", async () => {
  await saveWithPhoto();
  expect(phone.encodings[0]).toEqual({
    maxWidth: 1600,
    maxHeight: 1600,
    format: "jpeg",
    compress: 0.8,
  });
  expect(strayFiles()).toEqual([]);
  phone.disk.moveDocuments("file:///mock/after-update/");
  const app = await launch();
  await app.open("Nook");
  const [{ uri }] = app.control("Photo of Nook").props.source;
  expect([uri.includes("after-update"), phone.disk.readUri(uri)]).toEqual([true, FIRST]);
});

test.each([
  ["Take photo", [FIRST, SECOND]],
  ["Remove photo", []],
])("%s takes effect on Save only, and leaves no file behind", async (action, result) => {
  const app = await saveWithPhoto();
  phone.camera.picture = SECOND;
  for (const name of ["Edit", action, "Back", "Discard"]) await app.tap(name);
  expect([savedPhotos(), strayFiles()]).toEqual([[FIRST], []]);
  for (const name of ["Edit", action, "Save"]) await app.tap(name);
  expect([savedPhotos(), strayFiles()]).toEqual([result, []]);
});

test("a picture taken while the system ended the app arrives in the reopened draft", async () => {
  let app = await launch();
  phone.camera.whileOpen = () => new Promise(() => {});
  phone.camera.picture = FIRST;
  await app.startItem("Nook");
  await app.tap("Take photo");
  app = await launch();
  await app.tap("Save");
  expect([storedData().items[0].name, savedPhotos()]).toEqual(["Nook", [FIRST]]);
  expect(strayFiles()).toEqual([]);
});

test("a camera that was closed without a shot, after the app was ended, changes nothing", async () => {
  let app = await saveWithPhoto();
  Object.assign(phone.camera, { picture: null, whileOpen: () => new Promise(() => {}) });
  await app.choose("Edit", "Take photo");
  app = await launch();
  expect([app.shows(/could not/), strayFiles()]).toEqual([false, []]);
  await app.tap("Save");
  expect(savedPhotos()).toEqual([FIRST]);
});

test("an original that the picker left is removed when there is no draft to return to", async () => {
  phone.disk.put("ImagePicker", FIRST);
  const app = await launch();
  await app.wait(2000);
  expect([app.shows("No items yet"), strayFiles()]).toEqual([true, []]);
});

test.each([
  ["ends the app", () => launch()],
  ["recreates the screens", (app) => app.remount().then(() => app)],
])(
  "when Android %s behind the camera, an otherwise unchanged item gets its picture",
  async (_, interrupt) => {
    let app = await saveWithPhoto();
    phone.camera.whileOpen = () => new Promise(() => {});
    phone.camera.picture = SECOND;
    await app.choose("Edit", "Take photo");
    await app.becomes("background");
    app = await interrupt(app);
    await app.tap("Save");
    expect([savedPhotos(), strayFiles()]).toEqual([[FIRST, SECOND], []]);
  },
);

test("a picture with a transparent ground is saved on white", async () => {
  const app = await launch();
  phone.camera.picture = Buffer.from("\x89PNGdrawing", "latin1");
  await app.startItem("Nook");
  await app.tap("Choose photo");
  await showStagedPicture(app);
  await app.tap("Save");
  expect([savedPhotos().toString(), strayFiles()]).toEqual(["drawing on #ffffff", []]);
});

test("Save waits for a photo that is on its way", async () => {
  const app = await launch();
  phone.camera.picture = FIRST;
  phone.camera.whileOpen = () => new Promise((resolve) => setTimeout(resolve, 1000));
  await app.startItem("Nook");
  await app.choose("Choose photo", "Save");
  await app.wait(1100);
  expect(savedPhotos()).toEqual([FIRST]);
});

test.each([
  ["Take photo", { permission: { granted: false } }, "Camera access is off"],
  ["Choose photo", { error: "ERR_USER_REJECTED_PERMISSIONS" }, "Photo access is off"],
])("a refusal of %s is explained, with a link to Settings", async (action, refusal, title) => {
  Object.assign(phone.camera, refusal);
  const app = await launch();
  app.native.Linking.openSettings = jest.fn(async () => {});
  await app.choose("Add item", action);
  expect(app.shows(title)).toBe(true);
  await app.tap("Open Settings");
  expect(app.native.Linking.openSettings).toHaveBeenCalledTimes(1);
});

async function choosePictures(picked) {
  const app = await launch();
  phone.camera.picture = picked;
  await app.startItem("Nook");
  await app.tap("Choose photo");
  return app;
}

test("six photos are kept in the order picked, also by the sweep, and any more are counted", async () => {
  let app = await saveWithPhoto();
  phone.camera.picture = pictures(8).slice(1);
  await app.choose("Edit", "Choose photo");
  expect(phone.camera.lastOptions.selectionLimit).toBe(5);
  expect(app.shows("An item holds up to 6 photos, so 2 were left out.")).toBe(true);
  expect(app.control("Take photo").props.accessibilityState.disabled).toBe(true);
  await app.tap("Save");
  app = await launch();
  await app.wait(2000);
  expect([savedPhotos(), strayFiles()]).toEqual([pictures(6), []]);
});

test("a picture that cannot be read is named, and the others are kept", async () => {
  const app = await choosePictures([FIRST, Buffer.from("unreadable"), SECOND]);
  expect(app.shows("This picture could not be used: IMG_2.jpg.")).toBe(true);
  await app.tap("Save");
  expect([savedPhotos(), strayFiles()]).toEqual([[FIRST, SECOND], []]);
});

test("a full disk is named as that, and is not blamed on the picture", async () => {
  phone.freeBytes = 0;
  phone.camera.whileDecoding = () => Promise.reject(new Error("Could not write"));
  const app = await choosePictures(FIRST);
  expect([app.shows(/not enough free space/), app.shows(/not be used/)]).toEqual([true, false]);
});

describe("while several pictures are being added", () => {
  beforeEach(() => {
    phone.camera.whileDecoding = () => new Promise((resolve) => setTimeout(resolve, 1000));
  });

  test("their progress shows, and after a kill none is lost or added twice", async () => {
    let app = await choosePictures(pictures(3));
    await app.wait(1100);
    expect(app.shows("Adding photo 2 of 3…")).toBe(true);
    phone.camera.whileDecoding = null;
    app = await launch();
    await app.tap("Save");
    expect([savedPhotos(), strayFiles()]).toEqual([pictures(3), []]);
  });

  test("discarding the edit leaves none of them", async () => {
    const app = await choosePictures(pictures(3));
    await app.wait(1100);
    await app.choose("Back", "Discard");
    await app.wait(3000);
    expect([app.shows("No items yet"), strayFiles()]).toEqual([true, []]);
  });
});

test("any photo can be made the first or removed, and a removal can be taken back", async () => {
  const [a, b, c, d] = pictures(4);
  const app = await choosePictures([a, b, c, d]);
  for (const name of ["Make photo 3 the first", "Remove photo 4", "Remove photo 2", "Undo", "Save"])
    await app.tap(name);
  expect([savedPhotos(), strayFiles()]).toEqual([[c, a, b], []]);
});

test("a removed photo does not come back as a seventh", async () => {
  const app = await choosePictures(pictures(6));
  phone.camera.picture = FIRST;
  for (const name of ["Remove photo", "Take photo", "Undo", "Save"]) await app.tap(name);
  expect([savedPhotos(), strayFiles()]).toEqual([[...pictures(6).slice(1), FIRST], []]);
});

describe("the list's thumbnail", () => {
  const thumbnail = (app) => app.screen.getByTestId("thumbnail");
  const sidesEncoded = () => phone.encodings.map(({ maxWidth }) => maxWidth);

  test("is made once, made again when the cache is cleared, and goes with its item", async () => {
    await saveWithPhoto();
    let app = await launch();
    await app.wait(2000);
    const [name] = phone.disk.list("photos");
    expect(thumbnail(app).props.source[0].uri).toMatch(`cache/thumbnails/${name}`);
    expect(sidesEncoded()).toEqual([1600, 256]);

    phone.disk.remove("thumbnails", name);
    phone.disk.put("thumbnails", FIRST, "of-nothing.jpg");
    app = await launch();
    await app.wait(2000);
    expect([sidesEncoded(), phone.disk.list("thumbnails")]).toEqual([[1600, 256, 256], [name]]);

    await app.open("Nook");
    await app.choose("Delete", "Delete");
    await app.wait(UNDO_TIME);
    expect(phone.disk.list("thumbnails")).toEqual([]);
  });

  test("is dropped if it cannot be shown, and the photo stands in", async () => {
    await saveWithPhoto();
    const app = await launch();
    app.fireEvent(thumbnail(app), "error", { nativeEvent: { error: "damaged" } });
    await app.settle();
    const [shown] = app.screen.getByTestId("item-row").findAllByProps({ cachePolicy: "memory" });
    expect(shown.props.source.uri).toMatch("document/photos/");
    expect(phone.disk.list("thumbnails")).toEqual([]);
  });
});

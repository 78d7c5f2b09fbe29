import { PICTURE_COLORS } from "@/constants/colors";
import {
  captions,
  drag,
  drawn,
  fingerOn,
  gesturesOn,
  showPictures,
  showStagedPicture,
} from "../support/pictures";
import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { jpegShapedBytes } from "../support/seededData";
import { storedData } from "../support/services";

onNewPhones();

const level = (y) => [
  [0.1, y],
  [0.9, y],
];

/** For each stored photo, its arrows as "label from to". */
function savedArrows() {
  const { photos, measurements } = storedData();
  const labelOf = (wanted) => measurements.find(({ id }) => id === wanted).label;
  return photos.map(({ arrows }) =>
    JSON.parse(arrows).map((each) => `${labelOf(each.measurementId)} ${each.from} ${each.to}`),
  );
}
const savedLabels = () => savedArrows().map((all) => all.map((arrow) => arrow.split(" ")[0]));

async function openPhoto(app, number) {
  await app.tap(`Open photo ${number}`);
  await showPictures(app);
}

async function addArrow(app, label, y) {
  await app.tap("Add arrow");
  await drag(app, "draw", ...level(y));
  await app.tap(label);
  await app.wait(400);
}

/** A new item with two photos, the first open for drawing. */
async function startDrawing(values = ["79", "41", "240"]) {
  const app = await launch();
  phone.camera.picture = [jpegShapedBytes(90, 1), jpegShapedBytes(90, 2)];
  await app.startItem("Nook", "Storage", values);
  await app.tap("Choose photo");
  await openPhoto(app, 1);
  return app;
}

/** On Detail, with Width and Depth on the first photo, and Width and Height on the second. */
async function saveWithArrows() {
  const app = await startDrawing();
  await addArrow(app, "Width", 0.2);
  await addArrow(app, "Depth", 0.6);
  await app.tap("Back");
  await openPhoto(app, 2);
  await addArrow(app, "Width", 0.3);
  await addArrow(app, "Height", 0.7);
  await app.tap("Save");
  await showPictures(app);
  return app;
}

test("captions follow the row's value and label and the unit view, and are read out", async () => {
  const app = await saveWithArrows();
  expect(captions(app)).toEqual(["Depth 41 cm", "Height 240 cm", "Width 79 cm", "Width 79 cm"]);
  expect(app.has("Photo of Nook, showing Width: 79 cm; Depth: 41 cm")).toBe(true);
  await app.tap("Edit");
  await app.type("Value 1", "81.5");
  await app.type("Label 2", "Shelf");
  await openPhoto(app, 1);
  expect(captions(app)).toEqual(["Shelf 41 cm", "Width 81.5 cm"]);
  await app.tap("Save");
  await app.tap("Imperial");
  expect(captions(app)).toEqual([
    "Height 94.5 in",
    "Shelf 16.1 in",
    "Width 32.1 in",
    "Width 32.1 in",
  ]);
  await openPhoto(app, 2);
  expect(captions(app)).toEqual(["Height 94.5 in", "Width 32.1 in"]);
});

test("a value that cannot be read is not shown as a number", async () => {
  const app = await saveWithArrows();
  await app.tap("Edit");
  await app.type("Value 1", "1,200");
  await openPhoto(app, 1);
  expect(captions(app)).toEqual(["Depth 41 cm", "Width"]);
});

test.each([
  [["Remove measurement 1"], [["Depth"], ["Height"]]],
  [["Remove photo"], [["Width", "Height"]]],
  [
    ["Remove photo", "Undo", "Make photo 2 the first"],
    [
      ["Width", "Height"],
      ["Width", "Depth"],
    ],
  ],
])("after %j, the other arrows remain", async (taps, left) => {
  const app = await saveWithArrows();
  for (const name of ["Edit", ...taps, "Save"]) await app.tap(name);
  expect(savedLabels()).toEqual(left);
});

test("an end is moved, an arrow removed, and each step taken back", async () => {
  const app = await startDrawing();
  await addArrow(app, "Width", 0.2);
  await addArrow(app, "Depth", 0.6);
  await addArrow(app, "Height", 0.9);
  await app.tap("Undo");
  await app.choose("Remove arrow", "Width");
  expect(captions(app)).toEqual(["Depth 41 cm"]);
  await app.tap("Undo");
  // Held beside the end, which moves as far as the finger does and stops at the picture's edge.
  await drag(app, "arrow-1-to", [0.88, 0.65], [1.2, 0.75]);
  await drag(app, "arrow-0-from", [0.1, 0.2], [0.3, 0.4]);
  await app.tap("Remove arrow");
  await app.tap("Save");
  expect(savedArrows()).toEqual([["Depth 0.1,0.6 1,0.7"], []]);
});

test("a slip makes no arrow, and neither does a dismissed question", async () => {
  const app = await startDrawing();
  await app.tap("Add arrow");
  await drag(app, "draw", [0.5, 0.5], [0.51, 0.5]);
  expect([app.has("Width"), app.shows("Now tap the other end.")]).toEqual([false, true]);
  await fingerOn(app, "tap-end").up([0.9, 0.5]);
  app.fireEvent.press(app.screen.getByLabelText("Close", { includeHiddenElements: true }));
  await app.wait(400);
  expect(drawn(app, "photo-arrow")).toEqual([]);
});

test("a measurement is typed on the spot, by the editor's rules", async () => {
  const app = await startDrawing(["79"]);
  await addArrow(app, "Depth", 0.2);
  await app.type("Value 2", "-4");
  await app.tap("Done");
  expect(app.alerts()).toHaveLength(1);
  await app.type("Value 2", "41");
  await app.tap("Done");
  await addArrow(app, "New measurement", 0.5);
  await app.type("Label 4", "Wrong");
  await app.tap("Cancel");
  await addArrow(app, "New measurement", 0.8);
  await app.type("Label 4", "Skirting");
  await app.type("Value 4", "12 mm");
  await app.tap("Done");
  expect(captions(app)).toEqual(["Depth 41 cm", "Skirting 12 mm"]);
  await app.tap("Save");
  expect([savedLabels()[0], storedData().measurements.length]).toEqual([["Depth", "Skirting"], 3]);
});

test("Next ends the measurement that is typed on the spot, and neither adds nor removes a row", async () => {
  const app = await startDrawing(["79", "41", "210"]);
  await addArrow(app, "New measurement", 0.5);
  await app.send("Label 4", "submitEditing");
  expect(app.has("Remove measurement 4")).toBe(false);
  await app.type("Label 4", "Skirting");
  await app.type("Value 4", "12");
  await app.send("Value 4", "submitEditing");
  expect(captions(app)).toEqual(["Skirting 12 cm"]);
  await app.tap("Back");
  expect(app.editorRows().slice(3)).toEqual(["Skirting|12|cm"]);
});

test("Save with a problem in the form shows it there, and keeps the arrows", async () => {
  const app = await startDrawing(["79", "-1"]);
  await addArrow(app, "Width", 0.2);
  await app.tap("Save");
  expect([app.alerts().length, app.shows("1 arrow"), storedData().items]).toEqual([1, true, []]);
});

test("arrows go on discard, and outlive a kill without taking effect before Save", async () => {
  let app = await saveWithArrows();
  const before = savedLabels();
  async function drawFromDetail() {
    await openPhoto(app, 1);
    await app.tap("Add arrow");
    await showPictures(app);
    await drag(app, "draw", ...level(0.9));
    await app.tap("Height");
    await app.wait(400);
  }
  await drawFromDetail();
  for (const name of ["Back", "Back", "Discard"]) await app.tap(name);
  expect(captions(app)).toHaveLength(4);
  await drawFromDetail();
  app = await launch();
  expect(savedLabels()).toEqual(before);
  await app.tap("Save");
  expect(savedLabels()).toEqual([["Width", "Depth", "Height"], before[1]]);
});

test("a row leads to its arrow, and the picture is shared with its captions", async () => {
  const app = await saveWithArrows();
  await app.tap("Show Height on the photo");
  await showPictures(app);
  // The one picked out has a colour of its own.
  const fills = drawn(app, "photo-arrow").map(({ props }) => props.fill.payload);
  expect([fills.length, fills.at(-1)]).toEqual([
    2,
    app.native.processColor(PICTURE_COLORS.activeInk),
  ]);
  expect(captions(app)).toEqual(["Height 240 cm", "Width 79 cm"]);
  await app.tap("Share picture");
  await showStagedPicture(app);
  expect(phone.shared).toMatchObject([
    { name: "Nook.jpg", mimeType: "image/jpeg", bytes: phone.camera.picture[1] },
  ]);
  expect(phone.capturedMarks.map(({ caption }) => caption.value)).toEqual(["79 cm", "240 cm"]);
  expect(phone.encodings.at(-1)).toMatchObject({ maxWidth: 1600, format: "jpeg", compress: 0.8 });
});

test("a picture that cannot be captured says so, and can be tried again", async () => {
  const app = await startDrawing();
  await app.tap("Share picture");
  await app.wait(15100);
  expect([app.shows("Could not share this picture."), phone.shared]).toEqual([true, []]);
  await app.tap("Share picture");
  await showStagedPicture(app);
  expect(phone.shared).toHaveLength(1);
});

test("dragging an end among ten arrows re-renders that arrow only", async () => {
  const app = await startDrawing();
  for (let n = 0; n < 10; n++) await addArrow(app, "Width", 0.05 + n / 10);
  const finger = fingerOn(app, "arrow-4-to");
  await finger.down([0.9, 0.45]);
  const propsNow = () =>
    [...drawn(app, "photo-arrow"), ...drawn(app, "photo-caption")].map(({ props }) => props);
  const before = new Set(propsNow());
  for (const x of [0.8, 0.7, 0.6]) await finger.move([x, 0.5]);
  expect(drawn(app, "photo-arrow")).toHaveLength(10);
  expect(propsNow().filter((props) => !before.has(props))).toHaveLength(1);
});

test("every callback that a library calls on the UI thread is a worklet", async () => {
  const { ResumableZoom } = require("react-native-zoom-toolkit");
  const app = await saveWithArrows();
  const checked = new Set();
  function checkScreen() {
    const zoom = app.screen.UNSAFE_getAllByType(ResumableZoom).at(-1).props;
    // By the library's source. It hands its other callbacks back to the JavaScript thread.
    for (const name of ["onUpdate", "onSwipe", "onOverPanning"].filter((each) => zoom[each])) {
      expect([name, zoom[name].__workletHash]).toEqual([name, expect.any(Number)]);
      checked.add(name);
    }
    for (const { config, handlers = config } of gesturesOn(app)) {
      const callbacks = Object.values(handlers).filter((each) => typeof each === "function");
      // A gesture's hook goes to the UI thread if any of its callbacks is a worklet.
      const worklets = callbacks.filter((each) => each.__workletHash);
      expect(Boolean(config.runOnJS) || [0, callbacks.length].includes(worklets.length)).toBe(true);
      // The app's own gestures, which have a testID, write to its stores.
      if (config.testID) expect([config.testID, config.runOnJS]).toEqual([config.testID, true]);
      checked.add(config.testID);
    }
    return zoom;
  }
  await openPhoto(app, 1);
  const { onSwipe } = checkScreen();
  await app.act(async () => onSwipe("left"));
  await app.settle();
  expect(app.control("Next photo").props.accessibilityState.disabled).toBe(true);
  await app.tap("Add arrow");
  await showPictures(app);
  checkScreen();
  expect([...checked]).toEqual(expect.arrayContaining(["onUpdate", "onSwipe", "draw"]));
});

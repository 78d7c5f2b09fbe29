const fs = require("node:fs");
const { addArrow, arrowsOf } = require("../browser/arrows");
const { drawAlcove, drawOriented, readPicture } = require("../browser/pictures");
const { expect, test } = require("./support/test");

const [FROM, TO] = [
  [0.2, 0.3],
  [0.8, 0.7],
];

const furthestMiss = (found, points) =>
  Math.max(...points.flat().map((share, at) => Math.abs(found[at] - share)));

const expectArrowOn = (page, ...points) =>
  expect.poll(async () => furthestMiss(await arrowsOf(page).tips(), points)).toBeLessThan(0.01);

async function openToDraw(user, picture) {
  await user.startItem("Hall alcove", "Storage", ["79", "41", "240"]);
  await user.pickFile("Choose photo", picture);
  await user.tap("Open photo 1");
}

async function zoomInOn(page, point) {
  const arrows = arrowsOf(page);
  const { width } = await arrows.pictureBounds();
  await arrows.tap(point, { clickCount: 2, delay: 30 });
  await expect.poll(async () => (await arrows.pictureBounds()).width / width).toBeCloseTo(4, 3);
}

/** A JPEG's size, and the outermost yellow points along the diagonal from its top left. */
const readShared = (page, bytes) =>
  page.evaluate(async (base64) => {
    const bitmap = await createImageBitmap(new Blob([Uint8Array.fromBase64(base64)]));
    const { width, height } = bitmap;
    const pen = new OffscreenCanvas(width, height).getContext("2d");
    pen.drawImage(bitmap, 0, 0);
    const { data } = pen.getImageData(0, 0, width, height);
    const yellow = [];
    for (let at = 0; at < width * height; at++) {
      const [red, green, blue] = data.subarray(at * 4);
      if (red > 225 && green > 185 && blue < 70)
        yellow.push([(at % width) / width, Math.floor(at / width) / height]);
    }
    yellow.sort((a, b) => a[0] + a[1] - b[0] - b[1]);
    return { width, height, tips: [...yellow[0], ...yellow.at(-1)] };
  }, bytes.toString("base64"));

for (const [shape, size] of Object.entries({
  landscape: { width: 1600, height: 1200 },
  portrait: { width: 900, height: 1600 },
})) {
  test(`an arrow stays on its points of a ${shape} picture`, async ({ user, page }) => {
    const arrows = arrowsOf(page);
    await openToDraw(user, await drawAlcove(page, size));
    await addArrow(user, "Width", FROM, TO);
    await expectArrowOn(page, FROM, TO);
    await user.save();
    await expectArrowOn(page, FROM, TO);

    await test.step("zoomed, where its caption keeps its size", async () => {
      await user.tap("Open photo 1");
      await user.button("Share picture").waitFor();
      await expectArrowOn(page, FROM, TO);
      const { height } = await arrows.captions().boundingBox();
      await zoomInOn(page, FROM);
      await expectArrowOn(page, FROM, TO);
      expect((await arrows.captions().boundingBox()).height).toBeCloseTo(height, 0);
      await expect(arrows.captions()).toBeInViewport({ ratio: 0.99 });
    });

    await test.step("in the shared JPEG", async () => {
      const download = page.waitForEvent("download");
      await user.tap("Share picture");
      const bytes = fs.readFileSync(await (await download).path());
      const { tips, ...sides } = await readShared(page, bytes);
      expect([(await download).suggestedFilename(), sides]).toEqual(["Hall-alcove.jpg", size]);
      expect([bytes.readUInt16BE(), bytes.includes("Exif")]).toEqual([0xffd8, false]);
      expect(furthestMiss(tips, [FROM, TO])).toBeLessThan(0.01);
    });

    await test.step("at another window size, and after a restart", async () => {
      await page.setViewportSize({ width: 320, height: 568 });
      await expectArrowOn(page, FROM, TO);
      await page.reload();
      await user.rows().click();
      await expectArrowOn(page, FROM, TO);
      await user.tap("Back");
    });

    await test.step("after a backup and restore", async () => {
      await user.subscribe();
      await user.tap("Backup");
      await user.restore(await (await user.createBackup()).path());
      await user.tap("Back");
      await user.tab("Items");
      await user.rows().click();
      await expectArrowOn(page, FROM, TO);
      await expect(arrows.captions()).toHaveText("Width79 cm");
    });
  });
}

test("two taps make an arrow, and an end is moved while zoomed, under a loupe", async ({
  user,
  page,
}) => {
  const arrows = arrowsOf(page);
  const loupe = page.getByTestId("photo-loupe");
  await openToDraw(user, await drawAlcove(page));
  await user.tap("Add arrow");
  await arrows.tap(FROM);
  await arrows.tap(TO);
  await user.pick("Height");
  await expectArrowOn(page, FROM, TO);
  await expect(page.getByRole("dialog")).toHaveCount(0);

  await zoomInOn(page, [0.15, 0.45]);
  await expect(loupe).toHaveCSS("opacity", "0");
  await arrows.drag(FROM, [0.25, 0.4], () => expect(loupe).toHaveCSS("opacity", "1"));
  await expectArrowOn(page, [0.25, 0.4], TO);
  await user.tap("Undo");
  await expectArrowOn(page, FROM, TO);
});

test("a double tap on an arrow's second end does not answer the question", async ({
  user,
  page,
}) => {
  await openToDraw(user, await drawAlcove(page, { width: 900, height: 1600 }));
  await user.tap("Add arrow");
  await arrowsOf(page).tap([0.5, 0.1]);
  const place = await arrowsOf(page).placeOf([0.5, 0.95]);
  await page.mouse.click(...place);
  await page.waitForTimeout(200);
  await page.mouse.click(...place);
  await page.waitForTimeout(500);
  await expect(page.getByRole("dialog", { name: "What does it measure?" })).toBeVisible();
});

test("a new measurement is typed on the spot, from a stored photo", async ({ user, page }) => {
  await user.startItem("Nook");
  await user.pickFile("Choose photo", await drawAlcove(page));
  await user.save();
  await user.tap("Open photo 1");
  await user.tap("Add arrow");
  await user.text(/^Drag along/).waitFor();
  await arrowsOf(page).drag(FROM, TO);
  await expect(user.field("Label 1")).toBeFocused();
  await user.field("Label 1").fill("Diagonal");
  await user.field("Value 1").fill("127");
  await user.tap("Done");
  await user.save();
  await user.pick("Imperial");
  await expect(arrowsOf(page).captions()).toHaveText("Diagonal50.0 in");
});

test.describe("by touch", () => {
  test.use({ hasTouch: true });

  /** Moves each finger along its `[from, to]`. */
  async function touch(page, ...paths) {
    const session = await page.context().newCDPSession(page);
    await page.getByTestId("tap-shield").waitFor({ state: "detached" });
    for (let step = 0; step <= 6; step++) {
      const touchPoints = paths.map(([from, to], id) => {
        const [x, y] = from.map((start, axis) => start + ((to[axis] - start) * step) / 6);
        return { id, x, y };
      });
      const type = step === 0 ? "touchStart" : "touchMove";
      await session.send("Input.dispatchTouchEvent", { type, touchPoints });
    }
    await session.send("Input.dispatchTouchEvent", { type: "touchEnd", touchPoints: [] });
  }
  const sideways = (fromX, toX, y) => [fromX, toX].map((x) => [x, y]);

  test("a pinch between an arrow's two taps zooms, and draws nothing", async ({ user, page }) => {
    const arrows = arrowsOf(page);
    await openToDraw(user, await drawAlcove(page));
    await user.tap("Add arrow");
    await arrows.tap(FROM);
    await touch(page, sideways(165, 105, 420), sideways(225, 285, 420));
    await expect.poll(async () => (await arrows.pictureBounds()).width).toBeGreaterThan(600);
    await page.waitForTimeout(400);
    await arrows.tap([0.55, 0.55]);
    await user.pick("Width");
    await expectArrowOn(page, FROM, [0.55, 0.55]);
  });

  test("Detail's photos are swiped, and the list has the first as a small copy", async ({
    user,
    page,
  }) => {
    await user.startItem("Nook");
    await user.pickFile("Choose photo", [
      await drawAlcove(page),
      { name: "notes.jpg", mimeType: "image/jpeg", buffer: Buffer.from("no") },
      await drawOriented(page, 6, 1200, 1600),
    ]);
    await expect(user.text("This picture could not be used: notes.jpg.")).toBeVisible();
    await user.tap("Make photo 2 the first");
    await user.save();
    const { y } = await user.button("Open photo 1").boundingBox();
    await touch(page, sideways(340, 40, y + 80));
    await expect(user.button("Open photo 2")).toBeInViewport({ ratio: 0.99 });
    await user.tap("Open photo 2");
    await expect(user.text("Photo 2 of 2")).toBeVisible();
    await user.tap("Previous photo");
    await expect(user.text("Photo 1 of 2")).toBeVisible();
    await user.tap("Back");
    await user.tap("Back");
    const small = await readPicture(page.getByTestId("thumbnail"));
    expect(small).toMatchObject({ width: 256, corners: "RGBY" });
  });
});

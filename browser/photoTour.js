// The tour's stops for photos, on the alcove with its width, depth and height.
const { addArrow, arrowsOf } = require("./arrows");
const { drawAlcove } = require("./pictures");

/** From the editor, with the alcove's picture chosen, and back. */
async function tourDrawing(user, stop) {
  const { page, tap } = user;
  await tap("Open photo 1");
  await addArrow(user, "Width", [0.3, 0.2], [0.7, 0.2]);
  await tap("Add arrow");
  await arrowsOf(page).drag([0.83, 0.08], [0.83, 0.88], () => stop("arrow-held"));
  await user.text("New measurement").waitFor();
  await stop("arrow-question");
  await user.pick("New measurement");
  await tap("Done");
  await stop("arrow-measurement");
  await tap("Cancel");
  await addArrow(user, "Height", [0.83, 0.08], [0.83, 0.88]);
  await stop("arrows");
  await tap("Back");
  await user.pickFile("Choose photo", [
    await drawAlcove(page, { width: 900, height: 1200 }),
    { name: "IMG_0412.jpg", mimeType: "image/jpeg", buffer: Buffer.from("cut short") },
  ]);
  await user.text(/IMG_0412/).waitFor();
  await user.button("Open photo 2").scrollIntoViewIfNeeded();
  await stop("editor-photos");
}

/** From Detail, and back. */
async function tourViewer(user, stop) {
  await user.tap("Show Height on the photo");
  await user.button("Share picture").waitFor();
  await stop("photo");
  await user.tap("Back");
}

module.exports = { tourDrawing, tourViewer };

import { flushSync } from "react-dom";
import { createRoot } from "react-dom/client";

async function loaded(src) {
  const image = Object.assign(new Image(), { src });
  await image.decode();
  return image;
}

// A canvas takes a drawing only as a picture, so the overlay is rendered off the page and saved.
function drawingOf(overlay) {
  const holder = document.createElement("div");
  const root = createRoot(holder);
  flushSync(() => root.render(overlay));
  const markup = new XMLSerializer().serializeToString(holder.querySelector("svg"));
  root.unmount();
  return `data:image/svg+xml,${encodeURIComponent(markup)}`;
}

export async function snapshotOf({ uri, width, height, overlay }) {
  const canvas = Object.assign(document.createElement("canvas"), { width, height });
  for (const layer of [uri, drawingOf(overlay)]) {
    canvas.getContext("2d").drawImage(await loaded(layer), 0, 0, width, height);
  }
  return canvas.toDataURL("image/jpeg", 1);
}

// Only a mounted view can be captured, so a picture is put on a stage that App keeps out of sight.
import { captureRef } from "react-native-view-shot";
import { createStore } from "zustand/vanilla";
import { withinTime } from "@/rules/common/timeLimit";
import { createTurns } from "@/rules/common/turns";

const PATIENCE = 15000;
// Not as a file: the library's own may lie outside the app's cache, where nothing would remove it.
const CAPTURE = { format: "jpg", quality: 1, result: "data-uri" };

export const stageStore = createStore(() => ({ scene: null }));
const inTurn = createTurns();

async function stageAndCapture(picture) {
  try {
    const shown = new Promise((onShown, onError) =>
      stageStore.setState({ scene: { ...picture, onShown, onError } }),
    );
    return await withinTime(
      shown.then((view) => captureRef(view, CAPTURE)),
      PATIENCE,
    );
  } finally {
    stageStore.setState({ scene: null });
  }
}

/** `{ uri, width, height }` in pixels, drawn on white beneath any `overlay`. Gives a data address. */
export const snapshotOf = (picture) => inTurn(() => stageAndCapture(picture));

// Jest lays nothing out and loads no picture, so these send the events that a phone would.

// A picture that fills its box, so that a point on screen is its fraction times these.
export const BOX = { width: 400, height: 300 };

export async function showPictures(app) {
  for (const box of app.screen.getAllByTestId("photo-box")) {
    app.fireEvent(box, "layout", { nativeEvent: { layout: BOX } });
    const [image] = box.findAll(({ type, props }) => typeof type === "string" && props.source);
    app.fireEvent(image, "load", { nativeEvent: { source: { width: 1600, height: 1200 } } });
  }
  await app.settle();
  await app.settle();
}

export async function showStagedPicture(app) {
  const staged = app.screen.getByTestId("staged-picture", { includeHiddenElements: true });
  app.fireEvent(staged, "load");
  await app.settle();
}

/** The drawn parts with this testID on the topmost screen. They are hidden from screen readers. */
export const drawn = (app, testID) =>
  app.screen
    .getAllByTestId("photo-box")
    .flatMap((box) =>
      box.findAll(({ type, props }) => typeof type === "string" && props.testID === testID),
    );

export const captions = (app) =>
  drawn(app, "photo-caption")
    .map((caption) => caption.findAllByType("RNSVGTSpan").map(({ props }) => props.content))
    .map((lines) => lines.join(" "))
    .sort();

export const gesturesOn = (app) =>
  app.screen.root
    .findAll(({ props }) => props.gesture)
    .flatMap(({ props: { gesture } }) => gesture.toGestureArray?.() ?? gesture.gestures ?? gesture);

/** A finger on the gesture with this testID. Each step takes a point of the picture. */
export function fingerOn(app, testID) {
  const { act } = require("@testing-library/react-native/pure");
  async function send([across, down], ...names) {
    const [x, y] = [across * BOX.width, down * BOX.height];
    const { config } = gesturesOn(app).find((gesture) => gesture.config.testID === testID);
    if (config.enabled === false) return;
    for (const name of names)
      act(() => void config[name]?.({ x, y, absoluteX: x, absoluteY: y, canceled: false }));
    await app.settle();
  }
  return {
    down: (point) => send(point, "onBegin"),
    move: (point) => send(point, "onUpdate"),
    up: (point) => send(point, "onDeactivate", "onFinalize"),
  };
}

export async function drag(app, testID, from, to) {
  const finger = fingerOn(app, testID);
  await finger.down(from);
  await finger.move(to);
  await finger.up(to);
}

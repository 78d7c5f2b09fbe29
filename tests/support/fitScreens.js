// Reading and using the fit check's screens.

/** Each answer as "name: verdict", from top to bottom. */
export function verdicts(app) {
  const indexOf = (node) => (node ? (node.props.index ?? indexOf(node.parent)) : -1);
  return app.screen
    .queryAllByTestId("fit-row")
    .sort((a, b) => indexOf(a) - indexOf(b))
    .map(({ props }) => /^(.*?)\. (.*?):/.exec(props.accessibilityLabel ?? props["aria-label"]))
    .map(([, name, word]) => `${name}: ${word}`);
}

/** Answers for a row that is asked about. */
export const chooseSide = (app, label, side) => app.tapIn(`Side limited by ${label}`, side);

export const openAnswer = (app, name) => app.tap(new RegExp(`^${name}\\. `));

/** Opens a screen, and ends when the user is back. */
export function visit(navigation, screen, params) {
  navigation.navigate(screen, params);
  return new Promise((resolve) => {
    const stop = navigation.addListener("focus", () => {
      stop();
      resolve();
    });
  });
}

/** Text that runs past either side of the window, and values too long for their fields. */
const overflowing = (page) =>
  page.locator("[dir=auto]:not(input), input[aria-label^=Value]").evaluateAll((nodes) =>
    nodes
      .filter((node) => node.checkVisibility({ visibilityProperty: true, opacityProperty: true }))
      // Chips scroll sideways.
      .filter((node) => !node.closest("[data-testid=chip-row]"))
      .filter((node) => {
        const { left, right } = node.getBoundingClientRect();
        return (
          left < -1 || right > innerWidth + 1 || (node.value && node.scrollWidth > node.clientWidth)
        );
      })
      .map((node) => node.value ?? node.innerText),
  );

module.exports = { overflowing };

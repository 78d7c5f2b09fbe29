// Makes every tap a double one. The second is timed within the page, so a busy machine cannot
// stretch the pause between the two.

function echoTaps() {
  const PAUSES = [120, 180, 250];
  window.secondTaps = [];
  addEventListener(
    "click",
    ({ isTrusted, target, clientX, clientY }) => {
      const control = target.closest("[role], button");
      if (!isTrusted || !control || control.closest("[data-testid=key-bar]")) return;
      const name = control.ariaLabel ?? control.innerText;
      window.echo = new Promise((resolve) => {
        setTimeout(
          () => {
            // A finger never lands on quite the same spot.
            const [x, y] = [clientX + 6, clientY - 6];
            const beneath = document.elementFromPoint(x, y);
            const hit = beneath.closest("[role], button, input, textarea");
            window.secondTaps.push({ name, hit: hit && (hit.ariaLabel ?? hit.innerText) });
            beneath.dispatchEvent(
              new MouseEvent("click", { bubbles: true, clientX: x, clientY: y }),
            );
            resolve();
          },
          PAUSES[window.secondTaps.length % PAUSES.length],
        );
      });
    },
    true,
  );
}

/** From now on the user taps everything twice. Gives the way to each `{ name, hit }` so far. */
async function tapEverythingTwice(user) {
  const { page } = user;
  await page.evaluate(echoTaps);
  for (const way of ["tap", "tab", "pick", "pickIn", "tick", "confirm", "open", "openAnswer"]) {
    const once = user[way];
    user[way] = (...names) => once(...names).then(() => page.evaluate(() => window.echo));
  }
  return () => page.evaluate(() => window.secondTaps);
}

module.exports = { tapEverythingTwice };

const { flatBackup, markedBackup } = require("../tests/support/markedData");
const { expect, test } = require("./support/test");

test("from a cold launch, one tap and the label give all four answers without scrolling", async ({
  user,
  page,
}) => {
  await user.startWith(markedBackup(["Alcove", "Gap", "Bedroom", "Door"]));
  await page.reload();
  await user.tap("Will it fit?");
  await expect(user.field("Product size")).toBeFocused();
  await page.keyboard.type('31 1/2x11x79 1/2"');

  const verdicts = page.getByTestId("fit-row").getByText(/^(Fits|Doesn't fit|Goes through)$/);
  await expect(verdicts).toHaveCount(4);
  for (const answer of await page.getByTestId("fit-row").all()) {
    await expect(answer).toBeInViewport({ ratio: 1 });
  }
  await expect(user.text("1.1 cm too wide (Width at skirting, 79 cm)")).toBeVisible();
});

test("the keys type at the caret and keep the focus", async ({ user, page }) => {
  await user.tap("Load sample items");
  await user.tap("Will it fit?");
  await expect(user.field("Product size")).toBeFocused();
  for (const typed of ["59", ".", "5", "×", "60", "×", "180", "mm", "cm"]) {
    if (/\d/.test(typed)) await page.keyboard.type(typed);
    else await page.getByTestId("key-bar").getByRole("button", { name: typed }).click();
  }
  await expect(user.field("Product size")).toHaveValue("59.5×60×180 cm");
  await expect(page.getByTestId("fit-row").filter({ hasText: "Fridge gap" })).toContainText("Fits");
});

test("a saved sofa's answer, with the door that stops it, is two taps away and in view", async ({
  user,
  page,
}) => {
  await user.startWith(flatBackup());
  await user.open("Sofa");
  await user.tap("Check fit");
  await expect(user.text("Lounge door, 7 cm too narrow, unless it comes apart")).toBeInViewport({
    ratio: 1,
  });
  await expect(page.getByTestId("fit-row")).toHaveCount(5);
  await expect(user.button("Choose spaces")).toBeInViewport({ ratio: 1 });
});

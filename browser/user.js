// What a person does in the app, by the names that a screen reader would give.
const { seededBackup } = require("../tests/support/seededData");
const { translatorTo } = require("./translator");

/** Names are given in English, whatever the `language` of the app. */
function userOf(page, language = "en") {
  const said = translatorTo(language);
  const named = (role) => (name) => page.getByRole(role, { name: said(name), exact: true });
  const button = named("button");
  const field = named("textbox");
  const text = (words) =>
    page.getByText(said(words), { exact: typeof words === "string" }).filter({ visible: true });

  const user = {
    page,
    button,
    field,
    text,
    rows: () => page.getByRole("button").and(page.getByTestId("item-row")),
    measurements: () => page.getByTestId("measurement-row"),
    tap: (name) => button(name).click(),
    tab: (name) => named("tab")(name).click(),
    async open(name) {
      const row = user.rows().filter({ hasText: name });
      await row.click();
      await row.waitFor({ state: "hidden" });
    },
    tick: (name) => page.getByRole("checkbox").filter({ hasText: name }).click(),
    /** A dialog's button, where the screen beneath has one of the same name. */
    confirm: (name) =>
      page
        .getByRole("alertdialog")
        .getByRole("button", { name: said(name), exact: true })
        .click(),
    openAnswer: (name) => page.getByTestId("fit-row").filter({ hasText: name }).click(),
    pick: (name) => named("radio")(name).click(),

    pickIn: (group, name) =>
      named("radiogroup")(group)
        .getByRole("radio", { name: said(name), exact: true })
        .click(),
    async choose(control, choice) {
      await user.tap(control);
      await user.pick(choice);
    },

    async pickFile(control, file) {
      const chooser = page.waitForEvent("filechooser");
      await user.tap(control);
      await (await chooser).setFiles(file);
    },

    /** Fills the editor for a new item, and leaves it open. */
    async startItem(name, category, values = []) {
      await user.tap("Add item");
      await field("Name").fill(name);
      if (category) await user.choose("Category", category);
      for (const [index, value] of values.entries()) await field(`Value ${index + 1}`).fill(value);
    },

    async save() {
      await user.tap("Save");
      await button("Edit").waitFor();
    },

    async addItem(...item) {
      await user.startItem(...item);
      await user.save();
      await user.tap("Back");
    },

    async subscribe() {
      await user.tab("Settings");
      await user.tap("Upgrade");
      await user.tap("Subscribe");
      await button("Manage").waitFor();
    },

    /** From the Backup screen. Gives the download. */
    async createBackup() {
      const download = page.waitForEvent("download", { timeout: 0 });
      await user.tap("Create backup");
      await user.tap("Yes, saved");
      return download;
    },

    /** From the Backup screen. `file` is a path or a backup document. */
    async restore(file) {
      await user.pickFile("Restore from file", typeof file === "string" ? file : jsonFile(file));
      await user.tap("Replace data");
      await text("Backup restored").waitFor();
    },

    /** Subscribes, restores a backup and returns to the list. */
    async startWith(backup) {
      await user.subscribe();
      await user.tap("Backup");
      await user.restore(backup);
      await user.tap("Back");
      await user.tab("Items");
    },
  };
  return user;
}

const jsonFile = (document) => ({
  name: "backup.json",
  mimeType: "application/json",
  buffer: Buffer.from(JSON.stringify(document)),
});

/** The longest name, labels and list that the app allows, as a backup. */
function extremeBackup(itemCount = 3) {
  const backup = seededBackup(itemCount, 8, 30);
  const category = {
    id: "long",
    name: "Garden and balcony furniture, for winter",
    isBuiltIn: false,
    templateFields: [],
  };
  Object.assign(backup.items[0], {
    name: "The tall oak bookcase between the two windows of the upstairs guest bedroom wing",
    categoryId: category.id,
    updatedAt: "2026-01-01T00:00:00.000Z",
  });
  for (const row of backup.measurements) {
    Object.assign(row, {
      label: "Inner width of the second drawer, at top",
      value: 12345.1875,
      unit: "in",
    });
  }
  return { ...backup, categories: [category] };
}

module.exports = { extremeBackup, jsonFile, userOf };

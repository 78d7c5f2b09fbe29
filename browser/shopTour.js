// The tour's stops for the fit check, sending and importing.
const LIST = [
  "Back door: W 76 x H 198 cm",
  "Desk nook: 120 x 60 x 230 cm, by the socket",
  "Bedroom window: W 118,5 x H 140",
  "ask about delivery",
].join("\n");

/** From Settings to the list, which then has a door, a nook and a window. */
async function tourImport(user, stop) {
  await user.tap("Import");
  await user.button("Choose file").waitFor();
  await stop("import");
  await user.pickFile("Choose file", {
    name: "sizes.csv",
    mimeType: "text/csv",
    buffer: Buffer.from("Name,Width (cm),Height (cm),Price\nMirror,60,90,49\nRug,160,230,120\n"),
  });
  await user.text("Mirror").waitFor({ state: "attached" });
  await stop("import-columns");
  await user.tap("Paste a list instead");
  await user.field("Pasted list").fill(LIST);
  await user.button("cm").waitFor();
  await stop("import-question");
  await user.tap("cm");
  await stop("import-preview");
  await user.tap(/ask about delivery/);
  await stop("import-correct");
  await user.tap("Cancel");
  await user.tap("Add items");
  await user.text("3 items added").waitFor();
  await stop("imported");
  await user.tap("Close");
}

/** From the list, and back. */
async function tourFit(user, stop) {
  await user.tap("Will it fit?");
  await user.field("Product size").waitFor();
  await stop("fit-empty");
  await user.tap("Choose spaces");
  await user.pickIn("Mark of Desk nook", "Space");
  await user.pickIn("Mark of Back door", "Doorway");
  await user.open("Hall alcove");
  await user.pick("Space");
  await user.tap("Room to keep free");
  await user.field("Keep free in height").fill("5");
  await stop("marking");
  await user.tap("Use these sizes");
  await user.rows().first().waitFor();
  await stop("spaces");
  await user.tap("Back");
  await user.field("Product size").fill("80 x 28 x 202 x 5");
  await stop("fit-unread");
  await user.field("Product size").fill("140 x 250");
  await stop("fit-pair");
  await user.field("Product size").fill("Bookcase 95 x 39 x 202");
  await stop("fit-keys");
  await user.field("Product size").blur();
  await stop("fit");
  await user.tap("Correct the size");
  await stop("fit-sides");
  await user.openAnswer("Hall alcove");
  await user.text("From above").waitFor();
  await stop("fit-drawing");
  await user.tap("Back");
  await user.tap("Clear size");
  await user.button("Clear recent sizes").waitFor();
  await stop("fit-recent");
  await user.tap("Back");
  await user.field("Search").fill("214");
  await user.open("214");
  await user.tap("Check fit");
  await user.button("Show the rest").waitFor();
  await stop("fit-thing");
  await user.tap("Back");
  await user.tap("Back");
  await user.field("Search").fill("socket");
  await user.text("More matches").waitFor();
  await stop("more-matches");
  await user.open("Desk nook");
  await user.tap("Check fit");
  await user.text("The way in").waitFor();
  await stop("fit-space");
  await user.tap("Back");
  await user.tap("Back");
  await user.tap("Clear search");
}

/** From the list, and back. */
async function tourSending(user, stop) {
  await user.tap("Select");
  await user.tap("Select all");
  await stop("selection");
  await user.tap("Send");
  await stop("send-sheet");
  await user.pick("As CSV");
  await user.tap("Done");
}

/** From the list, and back. */
async function tourGroups(user, stop) {
  await user.tap("Select");
  for (const name of ["Desk nook", "Bedroom window"]) {
    await user.field("Search").fill(name);
    await user.tick(name);
  }
  await user.tap("Clear search");
  await user.tap("Move to group");
  await stop("move-sheet");
  await user.pick("New group");
  await user.field("Group").fill("Bedroom");
  await stop("group-name");
  await user.tap("Move");
  await user.pick("Bedroom");
  await stop("group");
  await user.tap("Change Bedroom");
  await stop("group-menu");
  await user.pick("Dissolve group");
  await stop("dissolve-question");
  await user.tap("Cancel");
  await user.tap("Select");
  await user.tap("Select all");
  await user.tap("Delete");
  await stop("delete-many");
  await user.confirm("Delete");
  await user.button("Undo").waitFor();
  await stop("deleted");
  await user.tap("Undo");
}

module.exports = { tourFit, tourGroups, tourImport, tourSending };

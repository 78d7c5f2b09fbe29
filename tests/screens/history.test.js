import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { contentOf, launchServices } from "../support/services";
import { idOf } from "../support/seededData";

onNewPhones();

async function monthsLater(months) {
  jest.setSystemTime(Date.now() + months * 31 * 24 * 60 * 60 * 1000);
  const app = await launch();
  await app.open("Trainers");
  return app;
}

async function openRow(app, at) {
  app.fireEvent.press(app.screen.getAllByTestId("measurement-row")[at]);
  await app.settle();
}

test("a changed row shows what it was, an old one its age, and each keeps a date of its own", async () => {
  await (await launch()).addItem("Trainers", "Shoes", ["18", "29"]);
  let app = await monthsLater(7);
  await app.tap("Edit");
  await app.type("Value 2", "30");
  await app.tap("Save");
  expect(app.textsOf("measurement-row")).toEqual([
    ["Length", "18 cm", "Measured 7 months ago"],
    ["Size", "30 EU", "was 29 · 7 months ago"],
  ]);
  await openRow(app, 0);
  await app.tap("Still right");
  await openRow(app, 1);
  await app.tap("Bring back 29 EU");
  expect(app.textsOf("measurement-row")).toEqual([
    ["Length", "18 cm"],
    ["Size", "29 EU", "was 30 · today"],
  ]);

  await app.choose("Duplicate", "Save");
  expect(app.textsOf("measurement-row")[1]).toEqual(["Size", "29 EU"]);
  phone.languages = ["de"];
  app = await monthsLater(2);
  expect(app.textsOf("measurement-row")[1]).toEqual(["Size", "29 EU", "vorher 30 · vor 2 Monaten"]);
  await openRow(app, 1);
  await app.choose("30 EU entfernen", "Entfernen");
  expect(app.textsOf("measurement-row")[1]).toEqual(["Size", "29 EU"]);
});

test("a row keeps twenty earlier values, which no search finds, and other categories show no age", async () => {
  const services = await launchServices();
  for (let value = 500; value <= 525; value++) {
    await services.saveItem(
      contentOf(1, {
        name: "Trainers",
        measurements: [{ id: idOf(9), label: "Width", value, unit: "cm" }],
      }),
    );
  }
  const app = await monthsLater(12);
  expect(app.textsOf("measurement-row")).toEqual([["Width", "525 cm", "was 524 · a year ago"]]);
  await openRow(app, 0);
  expect(app.textsOf("earlier-row").map(([value]) => value)).toEqual(
    Array.from({ length: 20 }, (_, at) => `${524 - at} cm`),
  );
  await app.choose("Still right", "Back");
  await app.search("524");
  expect(app.names()).toEqual([]);
});

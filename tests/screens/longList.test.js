import { launch, onNewPhones } from "../support/screens";
import { seededBackup } from "../support/seededData";
import { seedPhone } from "../support/services";

onNewPhones();

test("a row's layout that is reported after a search has shrunk the list is passed over", async () => {
  const backup = seededBackup(8, 4);
  backup.items[0].name = "Zither case";
  await seedPhone(backup);
  const app = await launch();
  const late = app.screen.root
    .findAll(({ type, props }) => type === "View" && props.style?.position === "absolute")
    .flatMap(({ props }) => props.onLayout ?? []);
  expect(late.length).toBeGreaterThanOrEqual(8);
  await app.search("zither");
  const layout = { x: 0, y: 0, width: 390, height: 70 };
  await app.act(async () => late.forEach((onLayout) => onLayout({ nativeEvent: { layout } })));
  expect(app.names()).toEqual(["Zither case"]);
});

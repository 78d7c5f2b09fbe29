// What differs between iOS and Android. This folder and the acceptance checks run under both presets.
import { Platform } from "react-native";
import { phone } from "../support/process";
import { launch, onNewPhones } from "../support/screens";
import { seededBackup } from "../support/seededData";
import { seedPhone } from "../support/services";

onNewPhones();

test("on Android a backup is saved to a folder, which moves the date without a question", async () => {
  await seedPhone(seededBackup(2, 1), { premiumDays: 9, settings: { lastBackupAt: null } });
  const app = await launch();
  await app.choose("Settings", "Backup");
  expect(app.has("Save to a folder")).toBe(app.native.Platform.OS === "android");
  if (!app.has("Save to a folder")) return;
  await app.tap("Save to a folder");
  expect(app.shows("No backup was recorded.")).toBe(true);
  phone.pickedFolder = "file:///mock/downloads/";
  await app.tap("Save to a folder");
  expect([app.shows("Backup saved"), app.shows(/^Last backup/), phone.shared]).toEqual([
    true,
    true,
    [],
  ]);
});

test("on iOS a number pad does not name its return key, which would add a second bar", async () => {
  const app = await launch();
  await app.startItem("Shelf", "Storage");
  expect(app.control("Value 1").props.enterKeyHint).toBe(
    Platform.OS === "ios" ? undefined : "next",
  );
});

test("the key bar keeps clear of the navigation buttons once the keyboard is hidden", async () => {
  const app = await launch(() => {
    const { useSafeAreaInsets } = require("react-native-safe-area-context");
    useSafeAreaInsets.mockImplementation(() => ({ top: 24, left: 0, right: 0, bottom: 48 }));
  });
  await app.startItem("Boots", "Shoes");
  await app.send("Value 2", "focus");
  const room = () =>
    app.native.StyleSheet.flatten(app.screen.getByTestId("key-bar").props.style).paddingBottom;
  const { act } = require("@testing-library/react-native/pure");
  const keyboard = (event) =>
    act(() =>
      app.native.DeviceEventEmitter.emit(event, { endCoordinates: { screenY: 500, height: 300 } }),
    );
  // On iOS the form moves as the keyboard starts to, and the bar must move with it.
  const when = Platform.OS === "ios" ? "Will" : "Did";
  await keyboard(`keyboard${when}Show`);
  const aboveKeyboard = room();
  await keyboard(`keyboard${when}Hide`);
  expect(room()).toBe(aboveKeyboard + 48);
});

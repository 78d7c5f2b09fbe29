import { setLanguage } from "@/constants/strings";
import { showAge } from "@/rules/history/age";
import { toUtcText } from "@/rules/common/dates";
import { metersBetween, placesAround, showDistance } from "@/rules/nearby/distance";
import { premiumHolds } from "@/rules/premium/plan";
import { reminderIsDue } from "@/rules/backup/reminder";

const NOW = Date.UTC(2026, 5, 15);
const inDays = (days) => (days === null ? null : new Date(NOW + days * 86400000).toISOString());
const degreesOf = (meters) => (meters / 6371000) * (180 / Math.PI);

describe("distance", () => {
  const here = { latitude: 48.8567, longitude: 2.3508, accuracy: 5, isApproximate: false };
  const north = (itemId, meters, radiusMeters = 300) => ({
    ...here,
    itemId,
    radiusMeters,
    latitude: here.latitude + degreesOf(meters),
  });

  test("Paris to London is 344 km", () => {
    expect(metersBetween(here, { latitude: 51.5074, longitude: -0.1278 }) / 1000).toBeCloseTo(
      343.5,
      0,
    );
  });

  test.each([50, 300, 777, 5000])(
    "a place exactly on its %i m radius is in, and 1 cm more is out",
    (radius) => {
      const { matches } = placesAround(here, [
        north("on", radius, radius),
        north("past", radius + 0.01, radius),
      ]);
      expect(matches).toEqual([{ id: "on", meters: radius }]);
    },
  );

  test("places on both sides of the 180° meridian are found, nearest first", () => {
    const at = (itemId, longitude) => ({ itemId, latitude: 0, longitude, radiusMeters: 300 });
    const { matches } = placesAround({ ...here, latitude: 0, longitude: 179.9995 }, [
      at("west", 179.998),
      at("east", -179.9995),
      at("far", 0),
    ]);
    expect(matches.map(({ id, meters }) => [id, Math.round(meters)])).toEqual([
      ["east", 111],
      ["west", 167],
    ]);
  });

  test("a fix is vague only for a place that it might be in", () => {
    const rough = { ...here, accuracy: 1000 };
    expect([1200, 9000].map((meters) => placesAround(rough, [north("a", meters)]).isVague)).toEqual(
      [true, false],
    );
  });

  test.each([
    [999.4, "metric", "999 m away"],
    [999.6, "metric", "1,0 km away"],
    [100, "imperial", "328 ft away"],
    [3219, "imperial", "2,0 mi away"],
  ])("%f m in %s units", (meters, system, shown) =>
    expect(showDistance(meters, system, ",")).toBe(shown),
  );
});

test.each([
  ["no backup yet", 7, null, null, 1, true],
  ["no items", 7, null, null, 0, false],
  ["off", 0, null, null, 1, false],
  ["exactly the interval", 7, -7, null, 1, false],
  ["past the interval", 7, -7.01, null, 1, true],
  ["dismissed lately", 14, -40, -13, 1, false],
  ["dismissed long ago", 14, -40, -15, 1, true],
  ["a backup dated next year", 30, 365, null, 1, true],
])("reminder: %s", (_, reminderDays, backup, dismissed, items, isDue) => {
  expect(
    reminderIsDue(
      { reminderDays, lastBackupAt: inDays(backup), lastReminderAt: inDays(dismissed) },
      items,
      NOW,
    ),
  ).toBe(isDue);
});

test.each([
  ["cached, in its period", false, 1, true],
  ["cached, at its end", false, 0, false],
  ["cached, without an end", false, null, false],
  ["live, ended since the check", true, -1, false],
  ["live, in a grace period", true, -3, true],
  ["live, without an end", true, null, true],
])("Premium: %s", (_, isLive, ends, holds) => {
  expect(
    premiumHolds({ isPremium: true, isLive, expiresAt: inDays(ends), checkedAt: inDays(-2) }, NOW),
  ).toBe(holds);
});

test.each([
  ["2024-05-02T11:30:00+02:00", "2024-05-02T09:30:00.000Z"],
  ["2024-05-01T23:00-1030", "2024-05-02T09:30:00.000Z"],
  ["2024-05-02T09:30:00.123456Z", "2024-05-02T09:30:00.123Z"],
  ["2024-05-02T09:30:00", null],
  ["2024-02-30T09:30:00Z", null],
  ["02/05/2024", null],
])("the date %s is %s", (text, utc) => expect(toUtcText(text)).toBe(utc));

test.each([
  ["de", "vor 3 Tagen"],
  ["es", "hace 3 días"],
  ["fr", "il y a 3 jours"],
  ["ja", "3日前"],
  ["en", "3 days ago"],
])("an age in %s reads %s", (language, age) => {
  setLanguage(language);
  expect(showAge(new Date(Date.now() - 3 * 86400000).toISOString())).toBe(age);
});

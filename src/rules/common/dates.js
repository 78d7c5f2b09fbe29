import dayjs from "dayjs";
import { t } from "@/constants/strings";

const ISO_DATE_TIME =
  /^(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d)(?::(\d\d)(?:[.,](\d+))?)? ?(?:Z|([+-])([01]\d|2[0-3])(?::?([0-5]\d))?)$/i;

/** An ISO date and time with any offset as UTC text, or null. Without an offset it has no meaning. */
export function toUtcText(text) {
  const match = ISO_DATE_TIME.exec(text);
  if (!match) return null;
  const [, day, time, seconds = "00", decimals = "", sign, hours, minutes = 0] = match;
  const onTheClock = `${day}T${time}:${seconds}.${decimals.padEnd(3, "0").slice(0, 3)}Z`;
  const date = new Date(onTheClock);
  // Engines roll 30 February over into March instead of refusing it.
  if (Number.isNaN(date.getTime()) || date.toISOString() !== onTheClock) return null;
  if (!sign) return onTheClock;
  const offset = (sign === "-" ? -1 : 1) * (hours * 60 + Number(minutes)) * 60000;
  const utc = new Date(date.getTime() - offset).toISOString();
  return utc.length === onTheClock.length ? utc : null;
}

export const nowAsText = () => new Date().toISOString();

// A line may not end inside a date. A slash has no unbreakable form, so a word joiner follows it.
const unbreakable = (mark) => (mark === "-" ? "\u2011" : "/\u2060");

// Both give the day in the phone's time zone: as the app's language writes it, and for a file's name.
export const showDay = (date) => dayjs(date).format(t("formats.day")).replace(/[-/]/g, unbreakable);
export const isoDay = (date) => dayjs(date).format("YYYY-MM-DD");

export const showMoment = (date) => `${showDay(date)}\u00a0${dayjs(date).format("HH:mm")}`;

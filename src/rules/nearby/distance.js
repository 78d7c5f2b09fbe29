import { t } from "@/constants/strings";
import { byId } from "@/rules/list/order";

const EARTH_RADIUS = 6371000;
const METERS_IN_A_FOOT = 0.3048;
const METERS_IN_A_MILE = 1609.344;

const radians = (degrees) => (degrees * Math.PI) / 180;
const haversine = (degrees) => Math.sin(radians(degrees) / 2) ** 2;

/** To the millimetre, so that rounding error cannot push a place on its radius outside it. */
export function metersBetween(a, b) {
  const h =
    haversine(b.latitude - a.latitude) +
    Math.cos(radians(a.latitude)) *
      Math.cos(radians(b.latitude)) *
      haversine(b.longitude - a.longitude);
  return Math.round(2 * EARTH_RADIUS * Math.asin(Math.sqrt(Math.min(h, 1))) * 1000) / 1000;
}

export const isVaguerThan = (fix, radiusMeters) => fix.isApproximate || fix.accuracy > radiusMeters;

/** The places in reach of a fix, nearest first, and whether a sharper fix could change the list. */
export function placesAround(fix, places) {
  const matches = [];
  let isVague = fix.isApproximate;
  for (const place of places) {
    const meters = metersBetween(fix, place);
    if (meters <= place.radiusMeters)
      matches.push({ id: place.itemId, meters, label: place.label });
    isVague ||=
      isVaguerThan(fix, place.radiusMeters) && meters - fix.accuracy <= place.radiusMeters;
  }
  return { matches: matches.sort((a, b) => a.meters - b.meters || byId(a, b)), isVague };
}

export function showDistance(meters, unitSystem, decimalMark) {
  const [small, smallMeters, large, largeMeters] =
    unitSystem === "imperial"
      ? ["feet", METERS_IN_A_FOOT, "miles", METERS_IN_A_MILE]
      : ["meters", 1, "kilometers", 1000];
  const number = Math.round(meters / smallMeters);
  if (number < 1000) return t(`distance.${small}`, { number });
  return t(`distance.${large}`, {
    number: (meters / largeMeters).toFixed(1).replace(".", decimalMark),
  });
}

export const showPosition = ({ latitude, longitude }) =>
  `${latitude.toFixed(4)}, ${longitude.toFixed(4)}`;

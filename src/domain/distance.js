// A distance is in metres, to 0.1 m. It is shown in metres with km/h, and in feet with mph.
import { parseDecimal } from './typedNumbers';

const MIN_DISTANCE_M = 1;
const MAX_DISTANCE_M = 200;

/** `steps` are the fractions of the unit that a distance is shown in, roundest first. */
const UNITS = {
  kmh: { symbol: 'm', name: 'metres', metres: 1, steps: [10], precision: 'Use at most one decimal, such as 6.5' },
  mph: { symbol: 'ft', name: 'feet', metres: 0.3048, steps: [1, 2, 10], precision: 'Use whole or half feet, such as 16.5' },
};

const inMetres = (value, units) => Math.round(value * UNITS[units].metres * 10) / 10;

export const isDistance = (metres) => metres >= MIN_DISTANCE_M && metres <= MAX_DISTANCE_M
  && metres === inMetres(metres, 'kmh');

/** The roundest number in `units` that stands for a stored distance, so that 20 ft comes back as 20. */
const inUnits = (metres, units) => UNITS[units].steps
  .map((step) => Math.round((metres / UNITS[units].metres) * step) / step)
  .find((value) => inMetres(value, units) === metres);

export const distanceUnitName = (units) => UNITS[units].name;

/** A distance as its field holds it, or an empty string for none. */
export const distanceText = (metres, units) => (metres === null ? '' : String(inUnits(metres, units)));

/** `6 m`, `20 ft`. */
export const formatDistance = (metres, units) => `${distanceText(metres, units)} ${UNITS[units].symbol}`;

/** Reads a typed distance, with or without its unit. Gives `{ distanceM }`, null if empty, or `{ problem }`. */
export function readDistance(text, units) {
  if (text.trim() === '') return { distanceM: null };
  const { symbol, precision } = UNITS[units];
  const typed = parseDecimal(text.replace(new RegExp(`${symbol}\\s*$`, 'i'), ''));
  const distanceM = inMetres(typed, units);
  if (!isDistance(distanceM)) {
    return { problem: `Enter a distance from ${distanceText(MIN_DISTANCE_M, units)} to ${formatDistance(MAX_DISTANCE_M, units)}` };
  }
  return inUnits(distanceM, units) === typed ? { distanceM } : { problem: precision };
}

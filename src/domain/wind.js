import { parseDecimal } from './typedNumbers';

export const WIND_LEVEL_LABELS = { calm: 'Calm', light: 'Light', moderate: 'Moderate', strong: 'Strong' };
export const WIND_LEVELS = Object.keys(WIND_LEVEL_LABELS);

export const WIND_DIRECTION_LABELS = {
  head: 'Headwind',
  tail: 'Tailwind',
  cross_left: 'From the left',
  cross_right: 'From the right',
  variable: 'Variable',
};
export const WIND_DIRECTIONS = Object.keys(WIND_DIRECTION_LABELS);

export const UNIT_LABELS = { kmh: 'km/h', mph: 'mph' };
export const UNITS = Object.keys(UNIT_LABELS);
const KMH_PER_UNIT = { kmh: 1, mph: 1.609344 };

export const MAX_WIND_KMH = 200;

export const CALM = { windLevel: 'calm', windDirection: null, windSpeedKmh: null, windSource: 'manual' };

export const windOf = ({ windLevel, windDirection, windSpeedKmh, windSource }) => ({
  windLevel, windDirection, windSpeedKmh, windSource,
});

export const toTenth = (value) => Math.round(value * 10) / 10;

export function levelOfSpeed(kmh) {
  if (kmh < 5) return 'calm';
  if (kmh < 15) return 'light';
  return kmh <= 30 ? 'moderate' : 'strong';
}

/** A stored speed as the number to show in `units`, or an empty string. */
export const speedText = (kmh, units) => (kmh === null ? '' : String(toTenth(kmh / KMH_PER_UNIT[units])));

/** Reads a typed speed. Gives `{ kmh }`, null for an empty field, or `{ problem }`. */
export function readSpeed(text, units) {
  if (text.trim() === '') return { kmh: null };
  const kmh = toTenth(parseDecimal(text) * KMH_PER_UNIT[units]);
  if (kmh <= MAX_WIND_KMH) return { kmh };
  return { problem: `Enter a number from 0 to ${speedText(MAX_WIND_KMH, units)} ${UNIT_LABELS[units]}` };
}

/** A speed sets the level. */
export const withSpeed = (wind, kmh, windSource = 'manual') => ({
  ...wind, windSpeedKmh: kmh, windLevel: kmh === null ? wind.windLevel : levelOfSpeed(kmh), windSource,
});

/** A level that conflicts with the speed clears it. */
export function withLevel(wind, windLevel) {
  const agrees = wind.windSpeedKmh !== null && levelOfSpeed(wind.windSpeedKmh) === windLevel;
  return agrees ? { ...wind, windLevel } : { ...wind, windLevel, windSpeedKmh: null, windSource: 'manual' };
}

/** `Calm`, or `Light wind, headwind, 9.5 km/h`. */
export const describeWind = ({ windLevel, windDirection, windSpeedKmh }, units) => [
  windLevel === 'calm' ? WIND_LEVEL_LABELS.calm : `${WIND_LEVEL_LABELS[windLevel]} wind`,
  windDirection && WIND_DIRECTION_LABELS[windDirection].toLowerCase(),
  windSpeedKmh !== null && `${speedText(windSpeedKmh, units)} ${UNIT_LABELS[units]}`,
].filter(Boolean).join(', ');

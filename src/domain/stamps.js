// A stamp is an ISO time with the UTC offset that the device had when it was taken. It keeps its
// day and its clock time wherever the phone goes afterwards.
import { isValid } from 'date-fns/isValid';
import { lightFormat } from 'date-fns/lightFormat';
import { getTimezoneOffset } from 'date-fns-tz/getTimezoneOffset';
import { toZonedTime } from 'date-fns-tz/toZonedTime';
import { formatDay } from './days';

const clock = new Intl.DateTimeFormat(undefined, { hour: 'numeric', minute: '2-digit', timeZone: 'UTC' });

// Hermes keeps the zone that it started in for `Date`, even after a flight, but a new formatter asks
// the system. On iOS it refuses some valid zone names, and there `Date` is all that is left.
function wallClockAt(date) {
  const zoned = toZonedTime(date, new Intl.DateTimeFormat().resolvedOptions().timeZone);
  return lightFormat(isValid(zoned) ? zoned : date, "yyyy-MM-dd'T'HH:mm:ss.SSS");
}

export function stampOf(date) {
  const wallClock = wallClockAt(date);
  const offset = Date.parse(`${wallClock}Z`) - date;
  return `${wallClock}${offset < 0 ? '-' : '+'}${new Date(Math.abs(offset)).toISOString().slice(11, 16)}`;
}

/** The stamp for `day`, where the device is now, at a clock `time` such as `18:30`. */
export function stampOnDay(day, time) {
  const wallClock = `${day}T${time}`;
  const offsetAt = (moment) => stampOf(new Date(moment)).slice(-6);
  // The first offset is that of a moment near by, which may lie across a change of the clocks.
  return `${wallClock}${offsetAt(`${wallClock}${offsetAt(`${wallClock}Z`)}`)}`;
}

export const dayOfStamp = (stamp) => stamp.slice(0, 10);

export const timeOfStamp = (stamp) => stamp.slice(11).replace(/Z|[+-].+/, '');

/** The day that a moment falls on where the device is now. */
export const dayAt = (date) => dayOfStamp(wallClockAt(date));

/**
 * The clock time of `time` at the offset of `stamp`. `formatInTimeZone` is not used because it
 * runs an hour late inside the device zone's own spring-forward gap.
 */
export function formatClock(time, stamp = time) {
  const offset = getTimezoneOffset(stamp.endsWith('Z') ? 'Z' : stamp.slice(-6));
  return clock.format(Date.parse(time) + offset);
}

export const formatStamp = (stamp) => `${formatDay(dayOfStamp(stamp))}, ${formatClock(stamp)}`;

/** The day and time of a moment where the device is now. */
export const formatMoment = (moment) => formatStamp(stampOf(new Date(moment)));

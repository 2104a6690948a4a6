// Version 1 wrote each throw as `[throwType, result, time]`. Its other fields mean what they do now.
import * as z from 'zod';
import { SINGLE_THROWS } from '../entries';
import { MAX_ATTEMPTS } from '../sessionRules';
import { RESULTS, THROW_TYPES } from '../throwTypes';
import { encodeEntries } from './entryText';

const ISO_TIME = z.regexes.datetime({ offset: true });

// What cannot be read is passed on in a form that the checks refuse, and name.
function entryOf(listed, startedMs) {
  const [throwType, result, at] = Array.isArray(listed) ? listed : [];
  const readable = RESULTS.includes(result) && typeof at === 'string' && ISO_TIME.test(at);
  const { hits, attempts } = SINGLE_THROWS[readable ? result : 'miss'];
  return {
    throwType: THROW_TYPES.includes(throwType) ? throwType : '?',
    distanceM: null,
    hits,
    attempts,
    offsetMs: readable ? Date.parse(at) - startedMs : NaN,
  };
}

/** An unchecked record of a file of any version, as the current version would have written it. */
export function upgradeRecord(version, list, record) {
  if (version > 1 || list !== 'sessions' || !Array.isArray(record?.throws)) return record;
  const startedMs = typeof record.startedAt === 'string' ? Date.parse(record.startedAt) : NaN;
  const entries = record.throws.slice(0, MAX_ATTEMPTS + 1).map((listed) => entryOf(listed, startedMs));
  return { ...record, throws: encodeEntries(entries) };
}

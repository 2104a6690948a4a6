// Records as the app stores them, each with any `changes` that a test needs.
import { countsOfResult } from '../../e2e/support/backupVersions.mjs';
import { SESSION_DEFAULTS } from '../../src/domain/sessionRules';
import { CALM } from '../../src/domain/wind';

export const aDrill = (changes) => ({
  id: 'fence',
  name: 'Fence line',
  description: '',
  throwTypes: ['flick', 'backhand'],
  steps: [],
  targetAttempts: 5,
  builtIn: false,
  createdAt: '2026-01-01T10:00:00.000Z',
  updatedAt: '2026-01-01T10:00:00.000Z',
  ...changes,
});

export const aDisc = (changes) => ({
  id: 'white', name: 'Old white', weightG: 175, colour: '#ffffff', favourite: false, notes: '', archived: false, ...changes,
});

/** A goal for the week of Monday 2 March 2026. */
export const aGoal = (changes) => ({
  id: 'goal', kind: 'accuracy', throwType: 'any', target: 60, startDate: '2026-03-02', endDate: '2026-03-08', ...changes,
});

export const HIT = { hits: 1, attempts: 1 };
export const MISS = { hits: 0, attempts: 1 };

/** A throw as backupVersions.mjs lists it, as the entry that is logged `offsetMs` into its session. */
export const anEntry = ([throwType, result, , distanceM = null], offsetMs = 0) => ({
  throwType, distanceM, ...countsOfResult(result), offsetMs,
});

/** A whole session, by default saved and calm, from its `id`, `startedAt`, listed `throws` and any other fields. */
export const aWholeSession = ({ throws, ...fields }) => ({
  ...SESSION_DEFAULTS, ...CALM, status: 'saved', savedOrder: null, ...fields, entries: throws.map(anEntry),
});

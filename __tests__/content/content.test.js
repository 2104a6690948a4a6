import cues from '../../src/content/cues.json';
import drills from '../../src/content/drills.json';
import { CUE_TOPIC_LABELS, cuesFor, focusItemOf } from '../../src/domain/cues';
import { drillSchema } from '../../src/domain/schemas/drill';
import { focusItemSchema } from '../../src/domain/schemas/focusItem';
import { THROW_TYPES } from '../../src/domain/throwTypes';
import { aDrill } from '../support/records';

test.each(drills)('$name fits the drill schema as written, and ends by saying what a Hit is', (drill) => {
  expect(drillSchema.parse(aDrill(drill))).toMatchObject(drill);
  expect(Object.keys(drill)).toEqual(['id', 'name', 'description', 'throwTypes', 'steps', 'targetAttempts']);
  expect(drill.steps.at(-1)).toMatch(/^Count a Hit when /);
});

test('built-in drills keep the ids that saved sessions and backups know them by', () => {
  expect(drills.map(({ id, name }) => [id, name])).toEqual(expect.arrayContaining([
    ['built-in-backhand-basics', 'Backhand Basics'],
    ['built-in-first-flick', 'First Flick'],
    ['built-in-around-the-mark', 'Around the Mark'],
    ['built-in-huck-ladder', 'Huck Ladder'],
    ['built-in-wind-control', 'Wind Control'],
    ['built-in-quick-release', 'Quick Release'],
    ['built-in-soft-reset', 'Soft Reset'],
    ['built-in-hammer-drop', 'Hammer Drop'],
    ['built-in-putting-ladder', 'Putting Ladder'],
  ]));
});

test.each(THROW_TYPES)('%s has a drill that starts with it, and a cue for each topic', (throwType) => {
  expect(drills.map((drill) => drill.throwTypes[0])).toContain(throwType);
  expect(cuesFor(throwType).map(({ topic }) => topic)).toEqual(Object.keys(CUE_TOPIC_LABELS));
});

test('each cue is short, and makes a focus item that a backup can hold', () => {
  for (const cue of cues) {
    const item = focusItemOf(cue, '2026-03-06');
    expect(focusItemSchema.parse(item)).toEqual(item);
    expect(item.label.length).toBeLessThanOrEqual(48);
    expect(cue.text.length).toBeLessThanOrEqual(160);
  }
});

test('no id is used twice', () => {
  const ids = [...drills, ...cues].map(({ id }) => id);
  expect([...new Set(ids)]).toEqual(ids);
});

test('the wording serves either hand', () => {
  expect(JSON.stringify([drills, cues])).not.toMatch(/\b(left|right|(anti|counter)?clockwise)\b/i);
});

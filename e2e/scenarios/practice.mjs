// Live Session beyond Hit and Miss: Redo, sets, distance, the swap of type, and the words around the score.
import assert from 'node:assert/strict';

const sets = (app, ...hits) => app.tapEach(...hits.map((count) => `set-hits-${count}`));

async function moveTo(app, typed) {
  await app.tap('live-distance');
  await app.type('distance-input', typed);
  await app.tap('distance-apply');
}

/** Launches the app again, taps each of `ids`, which end with Save, and gives their number. */
async function tapsFromLaunch(app, ids) {
  await app.relaunch();
  await app.tapEach(...ids);
  await app.see('history-row');
  return ids.length;
}

export default {
  'Redo puts back as many steps as were undone, with their type and distance, until the next throw': async (app) => {
    await app.startQuick();
    await app.throws('H');
    await moveTo(app, '6');
    await app.tapEach('live-throw-type', 'throw-type-flick', 'miss', 'hit');
    await app.see('live-count', '2/3');
    await app.seeNo('redo');
    await app.throws('U');
    await app.see('redo', /Hit removed/);
    await app.throws('UU');
    await app.see('live-count', '0/0');
    await app.tapEach('redo', 'redo');
    await app.see('live-count', '1/2');
    await app.throws('M');
    await app.see('live-count', '1/3');
    await app.see('live-usual', 'Flick, 6 m: 0/2');
    await app.seeNo('redo');
  },

  'sets and single throws mix, and Undo and Redo take a whole set': async (app) => {
    await app.startQuick();
    await app.throws('HH');
    await app.tapEach('set-size', 'set-size-10');
    await sets(app, 9);
    await app.see('live-count', '11/12');
    await app.see('live-streak', '0');
    await sets(app, 10);
    await app.see('live-best-streak', '10');
    await app.see('undo', /Undo 10\/10$/);
    await app.tap('undo');
    await app.see('live-count', '11/12');
    await app.see('redo', /10\/10 removed/);
    await app.tapEach('redo', 'set-size', 'set-size-1', 'hit');
    await app.see('live-count', '22/23');
    await app.see('live-streak', '11');
  },

  'a bad distance is refused with its cause, and an empty one is none': async (app) => {
    await app.tap('quick-session');
    await app.type('setup-distance', '0');
    await app.tap('setup-start');
    await app.see('setup-distance-problem', 'Enter a distance from 1 to 200 m');
    await app.type('setup-distance', '6,5');
    await app.tap('setup-start');
    await app.see('live-distance', '6.5 m');
    await moveTo(app, 'far');
    await app.see('distance-input-problem', 'Enter a distance from 1 to 200 m');
    await app.seeValue('distance-input', 'far');
    await app.type('distance-input', '');
    await app.tap('distance-apply');
    await app.see('live-distance', /Distance$/);
  },

  'the set size, the distance and the other type survive a kill': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'live-throw-type', 'throw-type-putt', 'set-size', 'set-size-5');
    await moveTo(app, '8');
    await sets(app, 4);
    await app.see('live-count', '5/6');
    await app.relaunch();
    await app.tap('recovery-resume');
    await app.see('live-distance', '8 m');
    await app.tap('swap-type');
    await sets(app, 5);
    await app.see('live-usual', 'Backhand, 8 m: 5/5');
  },

  'eighty putts in sets of ten from four distances take at most 20 taps the second time': async (app) => {
    await app.startQuick('throw-type-putt');
    await app.tapEach('set-size', 'set-size-10');
    for (const [metres, hits] of [['4', 9], ['6', 7], ['8', 5], ['10', 3]]) {
      await moveTo(app, metres);
      await sets(app, hits, hits);
    }
    await app.endAndSave();
    await app.tap('tab-train');
    await app.see('repeat-session', /Putt · 4 m · Sets of 10/);

    const twoSets = ['set-hits-8', 'set-hits-8'];
    const further = [6, 8, 10].flatMap((metres) => ['live-distance', `recent-distance-${metres}`, ...twoSets]);
    assert.ok(await tapsFromLaunch(app, ['repeat-session', ...twoSets, ...further, 'end', 'summary-save']) <= 20);
    await app.seeAll('history-row', [/64\/80/, /48\/80/]);

    await app.tapEach('tab-train', 'quick-session', 'throw-type-putt', 'recent-distance-6', 'setup-start');
    await app.see('live-usual', 'Putt, 6 m: 0/0 · usually 75%');
    await moveTo(app, '7');
    await app.see('live-usual', '');
    await app.tapEach('live-distance', 'recent-distance-none', 'hit');
    await app.see('live-usual', 'Putt: 1/1 · usually 70%');
  },

  '120 throws that change type every ten take at most 135 taps the second time': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'live-throw-type', 'throw-type-flick', 'hit');
    await app.endAndSave();
    const [backhands, flicks] = ['hit', 'miss'].map((pad) => Array(10).fill(pad));
    const rounds = Array(5).fill(['swap-type', ...backhands, 'swap-type', ...flicks]).flat();
    const taps = ['quick-session', 'setup-start', ...backhands, 'swap-type', ...flicks, ...rounds];
    assert.ok(await tapsFromLaunch(app, [...taps, 'end', 'summary-save']) <= 135);
    await app.tap('history-row');
    await app.see('breakdown-backhand', /60\/60/);
    await app.see('breakdown-flick', /0\/60/);
  },

  'a first session has nothing to swap to or compare with, and says what a Hit is': async (app) => {
    await app.startQuick();
    await app.see('live-accuracy', '—');
    await app.see('hit-rule', 'Count a Hit when the disc goes where you aimed it.');
    await app.throws('H');
    await app.seeNo('hit-rule');
    await app.see('live-usual', '');
    await app.seeNo('swap-type');
  },

  'the title opens the drill’s steps and today’s cue without leaving the session': async (app) => {
    await app.tap('tab-lab');
    await app.tap('cue-focus-backhand-grip');
    await app.tap('tab-train');
    await app.tapText('Huck Ladder');
    await app.tapEach('drill-start', 'setup-start');
    await app.see('hit-rule', /Hit when the disc first touches the ground/);
    await app.tapEach('hit', 'live-title');
    await app.see('drill-step', /set markers/);
    await app.see('live-cue', /Today’s cue/);
    await app.tapEach('dialog-cancel', 'hit');
    await app.see('live-count', '2/2');
  },
};

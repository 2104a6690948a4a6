import { addDrill, runDrill } from '../support/records.mjs';

const BUILT_IN = [
  /^Backhand Basics/, /^First Flick/, /^Around the Mark/, /^Huck LadderHuck · 20 throws/,
  /^Wind ControlBackhand, Flick · 24 throws/, /^Quick Release/, /^Soft Reset/, /^Hammer Drop/,
  /^Putting LadderPutt · 40 throws/,
];

const lines = (count) => Array.from({ length: count }, (unused, n) => `Step number ${n + 1}`);

/** From Drill Detail: the editor refuses each of `refused` with its problem, and then saves `accepted`. */
async function tryEdge(app, field, refused, accepted) {
  await app.tap('drill-edit');
  for (const [typed, problem] of refused) {
    await app.type(field, typed);
    await app.tap('drill-save');
    await app.see(`${field}-problem`, problem);
    await app.seeValue(field, typed);
  }
  await app.type(field, accepted);
  await app.tap('drill-save');
  await app.seeNo('drill-save');
}

export default {
  'Acceptance 5: Custom drill': async (app) => {
    await app.see('create-drill', /Create your own drill/);
    await app.tap('create-drill');
    await app.type('drill-name', 'Fence line');
    await app.tap('drill-save');
    await app.see('drill-types-problem', 'Choose at least one throw type');
    await app.see('drill-unsaved');
    await app.seeValue('drill-name', 'Fence line');
    await app.tap('drill-types-flick');
    await app.seeNo('drill-unsaved');
    await app.tap('drill-save');
    await app.see('drill-title', 'Fence line');
    await app.tap('back');
    await app.seeAll('drill-row', [...BUILT_IN, /^Fence lineFlick · 20 throws/]);
    await app.seeNo('create-drill');
  },

  'Acceptance 6: Built-in drill': async (app) => {
    await app.tapText('Huck Ladder');
    await app.see('drill-title', 'Huck Ladder');
    await app.seeNo('drill-delete');
    await app.seeNo('drill-edit');
    const steps = await app.texts('drill-step');
    await app.tap('drill-duplicate');
    await app.see('drill-title', 'Huck Ladder (copy)');
    await app.seeAll('drill-step', steps);
    await app.see('drill-delete');
    await app.tap('drill-edit');
    await app.type('drill-name', 'Short ladder');
    await app.tap('drill-save');
    await app.see('drill-title', 'Short ladder');
    await app.tap('back');
    await app.seeAll('drill-row', [...BUILT_IN, /^Short ladderHuck · 20 throws/]);
  },

  'copies of one drill get names of their own, and the newest comes first': async (app) => {
    for (const name of ['Soft Reset (copy)', 'Soft Reset (copy 2)']) {
      await app.tapText('Soft Reset');
      await app.tap('drill-duplicate');
      await app.see('drill-title', name);
      await app.tap('back');
    }
    await app.seeAll('drill-row', [...BUILT_IN, /^Soft Reset \(copy 2\)/, /^Soft Reset \(copy\)/]);
  },

  'a built-in drill runs to its target and sets a best accuracy': async (app) => {
    await app.tapText('Huck Ladder');
    await app.see('drill-best', '—');
    await app.tap('drill-start');
    await app.seeText('Huck Ladder · 20 throws');
    await app.tap('setup-start');
    await app.see('live-throw-type', /Huck$/);
    await app.see('live-target', '0 of 20');
    await app.throws('MMMMMHHHHHHHHHHHHHH');
    await app.see('live-target', '19 of 20');
    await app.seeNo('target-prompt');
    await app.throws('H');
    await app.see('target-prompt', /Target reached/);
    await app.see('target-continue');
    await app.tapEach('target-end', 'summary-save');
    await app.see('history-row', /^Huck Ladder/);
    await app.tap('tab-train');
    await app.tap('drill-row', 3);
    await app.see('drill-best', '75.0%');
    await app.seeNo('drill-best-hint');
  },

  'deleting a drill keeps its sessions as "Deleted drill"': async (app) => {
    await addDrill(app, 'Fence line');
    await runDrill(app, 'HHM');
    await app.see('focus-label', 'Fence line');
    await app.tapEach('focus', 'drill-delete', 'dialog-cancel');
    await app.see('drill-title', 'Fence line');
    await app.tapEach('drill-delete', 'dialog-confirm');
    await app.see('create-drill');
    await app.seeAll('drill-row', BUILT_IN);
    await app.see('focus-label', 'Pick a cue to work on');
    await app.tap('tab-progress');
    await app.seeAll('history-row', [/^Deleted drill.*66\.7%/]);
  },

  'an unfinished session follows its drill’s name and keeps its own target': async (app) => {
    await addDrill(app, 'Fence line', '8');
    await app.tapEach('drill-start', 'setup-start', 'hit', 'pause', 'back');
    await app.tapText('Fence line');
    await app.tap('drill-edit');
    await app.type('drill-name', 'Gate post');
    await app.type('drill-target', '50');
    await app.tap('drill-save');
    await app.see('drill-attempts', '50');
    await app.tap('back');
    await app.see('resume-session', /Gate post · 1\/1/);
    await app.tapText('Gate post');
    await app.tapEach('drill-delete', 'dialog-confirm');
    await app.see('resume-session', /Deleted drill · 1\/1/);
    await app.tap('resume-session');
    await app.see('live-target', '1 of 8');
  },

  'starting a drill over an unfinished session asks first': async (app) => {
    await app.startQuick();
    await app.tapEach('pause', 'back');
    await app.tapText('First Flick');
    await app.tapEach('drill-start', 'recovery-discard');
    await app.seeText('First Flick · 20 throws');
  },

  'the editor asks before dropping what was typed': async (app) => {
    await app.tap('new-drill');
    await app.type('drill-name', 'Half done');
    await app.tapEach('back', 'dialog-cancel');
    await app.seeValue('drill-name', 'Half done');
    await app.tapEach('back', 'dialog-confirm');
    await app.see('create-drill');
  },

  'a drill’s name has 1 to 40 characters, and its description up to 300': async (app) => {
    await addDrill(app, 'A');
    await app.seeNo('drill-about');
    const name = `<b>é'${'🥏'.repeat(35)}`;
    await tryEdge(app, 'drill-name', [['  ', 'Enter a name'], [`${name}x`, 'Use at most 40 characters']], ` ${name} `);
    await app.see('drill-title', name);
    await tryEdge(app, 'drill-description', [['d'.repeat(301), 'Use at most 300 characters']], 'd'.repeat(300));
    await app.see('drill-about', 'd'.repeat(300));
  },

  'a drill has up to 10 steps of up to 120 characters': async (app) => {
    await addDrill(app, 'Fence line');
    await app.seeNo('drill-step');
    const steps = [...lines(9), 's'.repeat(120)];
    await tryEdge(app, 'drill-steps', [
      [lines(11).join('\n'), 'Use at most 10 steps'],
      [`Short\n${'s'.repeat(121)}`, 'Step 2: Use at most 120 characters'],
    ], `${steps.join(' \n\n')}\n`);
    await app.seeAll('drill-step', steps);
  },

  'a drill’s target is a whole number from 5 to 200': async (app) => {
    await addDrill(app, 'Fence line', '5');
    await app.see('drill-attempts', '5');
    const refused = ['4', '201', '', '7.5', '5,000', 'ten'].map((typed) => [typed, 'Enter a whole number from 5 to 200']);
    await tryEdge(app, 'drill-target', refused, '200');
    await app.see('drill-attempts', '200');
  },
};

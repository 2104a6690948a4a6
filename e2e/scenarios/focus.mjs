import { addDrill, addGoal, runDrill } from '../support/records.mjs';

const TOPICS = ['Grip', 'Stance', 'Pivot', 'Release', 'Follow-through', 'Common faults'];

export default {
  'with no history, today’s focus leads to the cues, and the week is empty': async (app) => {
    await app.see('focus-label', 'Pick a cue to work on');
    await app.see('week-line', 'No streak · No throws this week');
    await app.tap('focus');
    await app.see('cue-card');
  },

  'the last drill stays in focus after a quick session or a discarded drill': async (app) => {
    await addDrill(app, 'Fence line');
    await runDrill(app, 'H');
    await app.logSession('H');
    await app.tap('tab-train');
    await app.tapText('First Flick');
    await app.tapEach('drill-start', 'setup-start', 'hit', 'end', 'summary-discard', 'dialog-confirm');
    await app.see('repeat-session');
    await app.relaunch();
    await app.see('focus-label', 'Fence line');
    await app.tap('focus');
    await app.see('drill-title', 'Fence line');
  },

  'the putt has cues, goals and drills as any throw does': async (app) => {
    await app.tapEach('tab-lab', 'lab-type-putt');
    await app.seeAll('cue-topic', TOPICS.map((topic) => `Putt · ${topic}`));
    await addGoal(app, '80', 'goal-throw-putt');
    await app.tap('tab-train');
    await app.see('focus-label', 'Putt: 80% accuracy');
    await app.tapEach('new-drill', 'drill-types-putt');
    await app.type('drill-name', 'Straddles');
    await app.tap('drill-save');
    await app.seeAll('drill-type', ['Putt']);
  },

  'a cue becomes today’s focus, gives way to another, and can be unmarked': async (app) => {
    await app.tap('tab-lab');
    await app.seeAll('cue-topic', TOPICS.map((topic) => `Backhand · ${topic}`));
    await app.tap('cue-focus-backhand-grip');
    await app.see('cue-focus-backhand-grip', /Remove today’s focus$/);
    await app.tapEach('lab-type-flick', 'cue-focus-flick-faults');
    await app.see('cue-focus-flick-faults', /Remove today’s focus$/);
    await app.tap('lab-type-backhand');
    await app.see('cue-focus-backhand-grip', /Make today’s focus$/);

    await app.relaunch();
    await app.see('focus-label', 'Flick: More wrist, less arm');
    await app.tap('focus');
    await app.seeAll('cue-topic', TOPICS.map((topic) => `Flick · ${topic}`));
    await app.tap('cue-focus-flick-faults');
    await app.see('cue-focus-flick-faults', /Make today’s focus$/);
    await app.tap('tab-train');
    await app.see('focus-label', 'Pick a cue to work on');
  },
};

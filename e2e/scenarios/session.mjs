const SEVEN_OF_TEN = 'HHMHHMMHHH';

async function killAndResume(app) {
  await app.relaunch();
  await app.see('recovery-resume');
  await app.relaunch();
  await app.tap('recovery-resume');
}

export default {
  'Acceptance 1: Fresh install': async (app) => {
    await app.tap('tab-progress');
    await app.seeText('Log your first session');
    await app.see('streak-current', '0');
    await app.tapEach('progress-start', 'setup-start');
    await app.see('live-accuracy', '—');
  },

  'Acceptance 2: Quick session': async (app) => {
    await app.startQuick();
    await app.throws('HHHHHHHMMM');
    await app.see('live-count', '7/10');
    await app.see('live-accuracy', '70.0%');
    await app.see('live-streak', '0');
    await app.see('live-best-streak', '7');
  },

  'Acceptance 3: Undo': async (app) => {
    await app.startQuick();
    await app.seeDisabled('undo');
    await app.throws(SEVEN_OF_TEN);
    await app.see('live-count', '7/10');
    await app.see('undo', /Undo Hit$/);
    await app.tap('undo');
    await app.see('live-count', '6/9');
    await app.see('live-accuracy', '66.7%');
    await app.see('live-streak', '2');
  },

  'Acceptance 11: Crash recovery': async (app) => {
    await app.startQuick('throw-type-flick');
    await app.throws(SEVEN_OF_TEN);
    await app.see('live-count', '7/10');
    await app.relaunch();
    await app.see('dialog-message', /unfinished at 7\/10\. It began on \w{3} \d+ \w{3} \d{4}, \d+:\d\d/);
    await app.tap('recovery-resume');
    await app.see('live-count', '7/10');
    await app.see('live-streak', '3');
    await app.see('live-throw-type', /Flick$/);
    await app.throws('M');
    await app.see('live-count', '7/11');
  },

  'a saved session comes first in history': async (app) => {
    await app.logSession('HM');
    await app.logSession(`${SEVEN_OF_TEN}U`, 'wind-level-strong');
    await app.seeAll('history-row', [/Strong.*66\.7%6\/9/, /Calm.*50\.0%1\/2/]);
    await app.see('streak-current', '1');
  },

  'Undo after a Miss keeps the hits, restores the streak, and goes down to 0': async (app) => {
    await app.startQuick();
    await app.throws('HHM');
    await app.see('undo', /Undo Miss$/);
    await app.tap('undo');
    await app.see('live-count', '2/2');
    await app.see('live-streak', '2');
    await app.throws('UU');
    await app.see('live-accuracy', '—');
    await app.see('live-best-streak', '0');
    await app.seeDisabled('undo');
  },

  'a changed throw type applies to later attempts, and Summary breaks them down': async (app) => {
    await app.startQuick();
    await app.throws('HHM');
    await app.tapEach('live-throw-type', 'throw-type-huck');
    await app.throws('MH');
    await app.tap('end');
    await app.see('session-accuracy', '60.0%');
    await app.see('session-hits', '3');
    await app.see('session-attempts', '5');
    await app.see('session-streak', '2');
    await app.see('breakdown-backhand', 'Backhand2/366.7%');
    await app.see('breakdown-huck', 'Huck1/250.0%');
  },

  'two taps from launch log a throw with the last setup': async (app) => {
    await app.logSession('H', 'throw-type-flick', 'wind-level-light', 'wind-direction-head');
    await app.relaunch();
    await app.see('repeat-session', /setupFlick · Light wind, headwind/);
    await app.tapEach('repeat-session', 'hit');
    await app.see('live-count', '1/1');
    await app.see('live-throw-type', /Flick$/);
  },

  'Discard asks first, and leaves nothing in history': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'end', 'summary-discard', 'dialog-cancel');
    await app.see('session-attempts', '1');
    await app.tapEach('summary-discard', 'dialog-confirm');
    await app.see('quick-session');
    await app.seeNo('repeat-session');
    await app.tap('tab-progress');
    await app.seeText('Log your first session');
  },

  'starting a second session offers Resume or Discard': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'pause', 'back', 'quick-session', 'recovery-discard');
    await app.see('dialog-message', /1 throw will be deleted/);
    await app.tapEach('dialog-confirm', 'setup-start');
    await app.see('live-count', '0/0');
  },

  'a session survives a second crash, live, paused and on Summary': async (app) => {
    await app.startQuick();
    await app.throws(SEVEN_OF_TEN);
    await app.see('live-count', '7/10');
    await killAndResume(app);
    await app.see('live-count', '7/10');

    await app.tapEach('live-throw-type', 'throw-type-reset', 'pause');
    await app.see('paused-prompt');
    await killAndResume(app);
    await app.see('live-throw-type', /Reset$/);
    for (const id of ['hit', 'miss', 'undo']) await app.seeDisabled(id);

    const note = 'Öffnung früher 🥏 "snap"; it\'s <b>low</b>';
    await app.tap('end');
    await app.type('summary-note', note);
    // Resume waits its turn behind the note's write, so the note is on the disk once it has answered.
    await app.tapEach('back', 'resume-session');
    await app.seeValue('summary-note', note);
    await killAndResume(app);
    await app.seeValue('summary-note', note);
    await app.see('session-accuracy', '70.0%');
  },

  'a mis-tapped End loses nothing': async (app) => {
    await app.startQuick();
    await app.throws('HHHHHHMMM');
    await app.tapEach('end', 'summary-keep-throwing', 'hit');
    await app.endAndSave();
    await app.seeAll('history-row', [/70\.0%7\/10/]);
  },

  'a wind speed takes either decimal mark': async (app) => {
    for (const typed of ['4,9', '4.9']) {
      await app.tapEach('tab-train', 'quick-session', 'wind-level-strong');
      await app.type('wind-speed', typed);
      await app.tapEach('setup-start', 'hit', 'end', 'summary-edit');
      await app.seeValue('wind-speed', '4.9');
      await app.tapEach('session-edit-save', 'summary-save', 'tab-train');
      await app.see('repeat-session', /Calm, 4\.9 km\/h/);
    }
  },

  'a speed that is not a number blocks Start and stays as typed': async (app) => {
    await app.tap('quick-session');
    await app.type('wind-speed', '4..9');
    await app.tap('setup-start');
    await app.see('wind-speed-problem', 'Enter a number from 0 to 200 km/h');
    await app.see('toast', 'Correct the wind speed before you start.');
    await app.seeValue('wind-speed', '4..9');
    await app.type('wind-speed', '20');
    await app.tap('wind-level-light');
    await app.seeValue('wind-speed', '');
    await app.tap('setup-start');
    await app.see('live-count', '0/0');
  },

  'choosing a wind level clears a refused speed': async (app) => {
    await app.tap('quick-session');
    await app.type('wind-speed', '250');
    await app.see('wind-speed-problem');
    await app.tap('wind-level-strong');
    await app.seeValue('wind-speed', '');
    await app.seeNo('wind-speed-problem');
    await app.tap('setup-start');
    await app.see('live-count', '0/0');
  },

  'Repeat starts with the type that the last session began with': async (app) => {
    await app.startQuick('throw-type-huck');
    await app.tapEach('hit', 'live-throw-type', 'throw-type-reset', 'miss');
    await app.endAndSave();
    await app.tap('tab-train');
    await app.see('repeat-session', /setupHuck · Calm/);
  },

  'a note holds 500 code points and no more': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'end');
    await app.type('summary-note', '🥏'.repeat(501));
    await app.tap('summary-save');
    await app.see('summary-note-problem', 'Use at most 500 characters');
    await app.see('toast', 'Correct the note first.');
    await app.type('summary-note', ` ${'🥏'.repeat(500)} `);
    await app.tap('summary-save');
    await app.see('history-row', /1\/1/);
  },
};

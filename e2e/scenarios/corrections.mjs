async function editLatest(app) {
  await app.tapEach('history-row', 'detail-edit');
  await app.see('session-edit-score');
}

async function saveEdit(app) {
  await app.tap('session-edit-save');
  await app.seeNo('session-edit-save');
}

async function correctMark(app, nth, ...ids) {
  await app.tap('attempt-mark', nth);
  await app.tapEach(...ids);
  await app.seeNo('attempt-cancel');
}

export default {
  'a Miss that was a Hit is corrected after Save, and every figure follows': async (app) => {
    await app.logSession('HHM');
    await editLatest(app);
    await correctMark(app, 2, 'attempt-flip');
    await app.see('session-edit-score', '3/3 · 100.0%');
    await saveEdit(app);
    await app.see('session-accuracy', '100.0%');
    await app.see('session-streak', '3');
    await app.tap('back');
    await app.see('period-accuracy', '100.0%');
    await app.see('best-streak', '3');
    await app.seeAll('history-row', [/100\.0%3\/3/]);
  },

  'removing a throw joins the streaks on either side of it': async (app) => {
    await app.logSession('HHMHH');
    await editLatest(app);
    await correctMark(app, 2, 'attempt-remove');
    await saveEdit(app);
    await app.see('session-attempts', '4');
    await app.see('session-streak', '4');
  },

  'twenty throws under the wrong type take six taps, from the pads and back to them': async (app) => {
    await app.startQuick();
    await app.throws(`HM${'H'.repeat(20)}`);
    await app.tapEach('end', 'summary-edit');
    await correctMark(app, 2, 'throw-type-flick');
    await app.tapEach('session-edit-save', 'summary-keep-throwing');

    await app.see('live-throw-type', /Flick$/);
    await app.throws('M');
    await app.see('live-count', '21/23');
    await app.tap('end');
    await app.see('breakdown-backhand', 'Backhand1/250.0%');
    await app.see('breakdown-flick', 'Flick20/2195.2%');
  },

  'a type or a distance changes from a throw to the end of its run, and no further': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'miss', 'hit', 'live-throw-type', 'throw-type-huck', 'miss');
    await app.endAndSave();
    await editLatest(app);
    await app.tap('attempt-mark', 1);
    await app.seeText('For this throw and the next throw');
    await app.type('attempt-distance', '0');
    await app.tap('throw-type-putt');
    await app.see('attempt-distance-problem', 'Enter a distance from 1 to 200 m');
    await app.type('attempt-distance', '6,5');
    await app.tap('throw-type-putt');
    await app.seeNo('attempt-cancel');
    await saveEdit(app);
    await app.seeAll('run-heading', [/^Backhand\s+1\/1$/, /^Putt · 6\.5 m\s+1\/2$/, /^Huck\s+0\/1$/]);
    await app.see('breakdown-distance-6.5', '6.5 m1/250.0%');
    await app.see('breakdown-distance-none', 'No distance1/250.0%');
  },

  'a set shows as a set, and its counts can be changed': async (app) => {
    await app.startQuick();
    await app.tapEach('set-size', 'set-size-10', 'set-hits-9', 'set-hits-10', 'end');
    await app.see('session-streak', '10');
    await app.tap('summary-edit');
    await app.seeAll('set-mark', ['9of 10', '10of 10']);
    await app.seeNo('attempt-mark');
    await app.tap('set-mark');
    await app.type('set-hits', '11');
    await app.tap('attempt-apply');
    await app.see('set-hits-problem', 'Too many for 10 attempts');
    await app.type('set-attempts', '491');
    await app.tap('attempt-apply');
    await app.see('set-attempts-problem', 'Enter a whole number from 1 to 490');
    await app.type('set-attempts', '11');
    await app.tap('attempt-apply');
    await app.see('session-edit-score', '21/21 · 100.0%');
    await saveEdit(app);
    await app.see('session-streak', '21');
  },

  'a mark in Session Detail tells its time, and leads to its correction': async (app) => {
    await app.logSession('MHM');
    await app.tap('history-row');
    await app.seeAll('attempt-row', [/^1/, /^2/, /^3/]);
    await app.seeNo('breakdown-distance-none');
    await app.tap('attempt-row', 1);
    await app.see('detail-chosen', /^Throw 2: Hit · \d+:\d\d/);
    await app.tap('detail-correct');
    await app.seeText('Throw 2: Hit');
    await app.tap('attempt-flip');
    await saveEdit(app);
    await app.see('session-hits', '0');
  },

  'an edited note and wind reach Session Detail, history and the wind table': async (app) => {
    await app.logSession('HM', 'wind-level-light', 'wind-direction-head');
    await editLatest(app);
    const note = 'Früh 🥏 <b>"low"</b>; it\'s fine';
    await app.type('session-edit-note', ` ${note} `);
    await app.type('wind-speed', '31,5');
    await saveEdit(app);
    await app.see('detail-note', note);
    await app.see('detail-wind', 'Strong wind, headwind, 31.5 km/h');
    await app.tap('back');
    await app.see('wind-row-strong', 'Strong1/250.0%');
    await app.seeNo('wind-row-light');
    await app.see('history-row', /Strong/);
  },

  'Summary hands its note to the editor, and shows what comes back': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'end');
    await app.type('summary-note', 'Gusty');
    await app.tap('summary-edit');
    await app.seeValue('session-edit-note', 'Gusty');
    await app.type('session-edit-note', 'Very gusty');
    await app.type('wind-speed', '31');
    await saveEdit(app);
    await app.seeValue('summary-note', 'Very gusty');
    await app.seeText('Quick session · Strong wind, 31 km/h');
    await app.tapEach('summary-save', 'history-row');
    await app.see('detail-note', 'Very gusty');
    await app.see('detail-wind', 'Strong wind, 31 km/h');
  },

  'an edit that breaks a rule is not saved, and a change is not dropped without a question': async (app) => {
    await app.logSession('H');
    await editLatest(app);
    await app.type('session-edit-note', 'x'.repeat(501));
    await app.tap('session-edit-save');
    await app.see('session-edit-note-problem', 'Use at most 500 characters');
    await app.type('session-edit-note', '');
    await app.type('wind-speed', '900');
    await app.tap('session-edit-save');
    await app.see('toast', 'Correct the wind speed before you save.');
    await app.type('wind-speed', '20');
    await app.tapEach('back', 'dialog-cancel');
    await app.seeValue('wind-speed', '20');
    await app.tapEach('back', 'dialog-confirm');
    await app.see('detail-wind', 'Calm');

    await app.tap('detail-edit');
    await correctMark(app, 0, 'attempt-flip');
    await app.tapEach('back', 'dialog-confirm');
    await app.see('session-hits', '1');

    await app.tap('detail-edit');
    await correctMark(app, 0, 'attempt-cancel');
    await app.tap('back');
    await app.see('session-hits', '1');
  },

  'a past session is one set on yesterday, and can be added while another is unfinished': async (app) => {
    await app.startQuick();
    await app.tapEach('hit', 'pause', 'back', 'tab-progress', 'add-past-session', 'session-edit-save');
    await app.see('past-hits-problem', 'Enter a whole number from 0 to 500');
    for (const [attempts, id, problem] of [
      ['0', 'past-attempts-problem', 'Enter a whole number from 1 to 500'],
      ['16', 'past-hits-problem', 'Too many for 16 attempts'],
      ['501', 'past-attempts-problem', 'Enter a whole number from 1 to 500'],
    ]) {
      await app.type('past-hits', ' 17 ');
      await app.type('past-attempts', attempts);
      await app.tap('session-edit-save');
      await app.see(id, problem);
    }
    await app.type('past-attempts', '20');
    await app.seeNo('past-hits-problem');
    await saveEdit(app);
    await app.see('streak-current', '1');
    await app.see('streak-hint');
    await app.see('best-accuracy', '85.0%');
    await app.see('best-streak', '—');
    await app.tap('history-row');
    await app.seeAll('set-row', ['17of 20']);
    await app.tapEach('back', 'tab-train', 'resume-session');
    await app.see('live-count', '1/1');
  },

  'Undo brings a deleted session back whole, with its place in Repeat': async (app) => {
    await app.logSession('M');
    await app.startQuick('throw-type-flick', 'wind-level-strong');
    await app.tapEach('hit', 'hit', 'miss', 'end');
    await app.type('summary-note', 'Gusty');
    await app.tapEach('summary-save', 'history-row', 'detail-delete', 'dialog-confirm');
    await app.see('period-throws', '1');
    await app.tap('tab-train');
    await app.see('repeat-session', /Backhand/);
    await app.tap('toast-undo');
    await app.see('repeat-session', /Flick · Strong wind/);
    await app.seeNo('toast-undo');
    await app.relaunch();
    await app.tap('tab-progress');
    await app.see('period-throws', '4');
    await app.tap('history-row');
    await app.see('detail-note', 'Gusty');
    await app.seeAll('attempt-row', [/^1/, /^2/, /^3/]);
  },

  'Undo brings a discarded session back as it was left': async (app) => {
    await app.startQuick('throw-type-huck');
    await app.tapEach('miss', 'hit', 'hit', 'end');
    await app.type('summary-note', 'Gusty');
    await app.tapEach('summary-discard', 'dialog-confirm', 'toast-undo', 'resume-session');
    await app.seeValue('summary-note', 'Gusty');
    await app.tap('summary-keep-throwing');
    await app.see('live-count', '2/3');

    await app.relaunch();
    await app.tapEach('recovery-discard', 'dialog-confirm', 'toast-undo', 'resume-session', 'hit');
    await app.see('live-count', '3/4');
    await app.see('live-streak', '3');
    await app.see('live-throw-type', /Huck$/);
  },
};

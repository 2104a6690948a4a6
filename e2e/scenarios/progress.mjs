import { score } from '../support/letters.mjs';

async function deleteLatest(app, shown) {
  await app.see('history-row', shown);
  await app.tapEach('history-row', 'detail-delete', 'dialog-confirm');
  await app.seeNo('session-accuracy');
}

export default {
  'Acceptance 4: Save': async (app) => {
    await app.logSession('HM');
    await app.see('period-throws', '2');
    await app.logSession('HHMHHMMHHHU');
    await app.seeAll('history-row', [/66\.7%6\/9/, /50\.0%1\/2/]);
    await app.see('period-throws', '11');
    for (const period of ['4weeks', 'all', 'week']) {
      await app.tap(`period-${period}`);
      await app.seeText(period === 'week' ? 'Daily accuracy' : 'Weekly accuracy');
      await app.see('period-accuracy', '63.6%');
      await app.see('period-sessions', '2');
    }
  },

  'Acceptance 8: Wind breakdown': async (app) => {
    await app.logSession('HMMM', 'wind-level-strong');
    await app.logSession('HHM', 'wind-level-calm');
    await app.see('wind-row-strong', 'Strong1/425.0%');
    await app.see('wind-row-calm', 'Calm2/366.7%');
    await app.seeNo('wind-row-light');
  },

  'a record does not outlive its session': async (app) => {
    await app.logSession(score(15, 20));
    await app.logSession(score(20, 20));
    await app.see('best-accuracy', '100.0%');
    await deleteLatest(app, /20\/20/);
    await app.seeAll('history-row', [/15\/20/]);
    await app.see('best-accuracy', '75.0%');
    await app.see('best-streak', '15');
    await app.see('bests-backhand', 'Backhand75.0% of 202015');
    await app.see('period-accuracy', '75.0%');
    await app.see('wind-row-calm', 'Calm15/2075.0%');
    await app.tap('best-accuracy');
    await app.see('best-badge', 'Best accuracy 75.0% of 20');

    await app.tap('back');
    await app.startQuick();
    await app.throws(`M${score(8, 9)}${score(8, 10)}`);
    await app.tap('end');
    await app.seeAll('best-badge', ['Best accuracy 80.0% of 20']);
  },

  'Delete asks first, and deleting the only session brings back the empty state': async (app) => {
    await app.logSession('HHM');
    await app.tapEach('history-row', 'detail-delete');
    await app.see('dialog-message', /^Its 3 throws will be deleted/);
    await app.tapEach('dialog-cancel', 'back');
    await app.see('streak-current', '1');
    await deleteLatest(app, /2\/3/);
    await app.seeText('Log your first session');
    await app.see('streak-current', '0');
    await app.see('streak-longest', '0');
  },

  'a session without throws counts as a session, and in no other figure': async (app) => {
    await app.logSession('');
    await app.see('period-accuracy', '—');
    await app.see('period-sessions', '1');
    await app.see('period-empty');
    await app.see('streak-current', '0');
    await app.see('best-throws', '—');
    await app.tap('history-row');
    await app.seeText('This session has no throws.');
  },

  'a filter narrows the figures, the tables and History, but no streak or best, and clears in one tap': async (app) => {
    await app.logSession('HHHH');
    await app.startQuick('wind-level-strong');
    await app.tapEach('hit', 'live-throw-type', 'throw-type-flick', 'hit', 'miss', 'miss');
    await app.endAndSave();
    await app.see('period-throws', '8');
    await app.seeNo('filter-drill');
    await app.seeNo('filter-distance');
    await app.seeNo('filter-clear');

    await app.tap('filter-type');
    await app.see('filter-type-backhand');
    await app.seeNo('filter-type-huck');
    await app.tap('filter-type-flick');
    await app.see('filter-type', /^Flick/);
    await app.see('period-accuracy', '33.3%');
    await app.see('period-sessions', '1');
    await app.see('wind-row-strong', 'Strong1/333.3%');
    await app.seeNo('wind-row-calm');
    await app.seeNo('trend-backhand');
    await app.seeAll('history-row', [/Backhand, Flick · Strong33\.3%1\/32\/4 in all$/]);
    await app.see('best-streak', '4');

    await app.tapEach('filter-wind', 'filter-wind-calm');
    await app.see('period-empty', /clear the filters/);
    await app.see('history-empty');
    await app.see('streak-current', '1');
    await app.tapEach('filter-type', 'filter-type-any');
    await app.see('period-throws', '4');
    await app.tap('filter-clear');
    await app.see('period-throws', '8');
    await app.seeAll('history-row', [/2\/4$/, /4\/4$/]);
  },

  'a saved session shows first, whatever the filter was': async (app) => {
    await app.logSession('H', 'throw-type-flick');
    await app.tapEach('filter-type', 'filter-type-flick');
    await app.logSession('MM');
    await app.seeAll('history-row', [/0\/2$/, /1\/1$/]);
    await app.seeNo('filter-clear');
  },

  'each chart has its figures as a table': async (app) => {
    await app.logSession('HHM', 'throw-type-flick');
    await app.tapEach('accuracy-swap', 'volume-swap', 'trends-swap');
    await app.seeAll('accuracy-line', [/2\/366\.7%$/]);
    await app.seeAll('volume-line', [/3 throws$/]);
    await app.seeAll('trend-flick-line', [/2\/366\.7%$/]);
    await app.seeNo('accuracy-chart');
    await app.seeNo('volume-chart');
    await app.tapEach('accuracy-swap', 'volume-swap');
    await app.see('accuracy-chart');
    await app.see('volume-chart');
  },
};

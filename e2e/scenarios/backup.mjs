import assert from 'node:assert/strict';
import { aBackup, aFullBackup, aSession } from '../support/aBackup.mjs';
import { dataOf } from '../support/backupVersions.mjs';
import { openGoals } from '../support/more.mjs';
import { addDisc, addDrill, addGoal, runDrill } from '../support/records.mjs';

// Under Jest, parsed JSON and literals come from different realms, which `deepEqual` tells apart.
const assertSameData = (actual, expected) => assert.deepEqual(
  structuredClone(dataOf(actual)),
  structuredClone(dataOf(expected)),
);

const counted = (added, updated, same, kept) => new RegExp(
  `\nRecords: ${added} added, ${updated} updated, ${same} already there, ${kept} differed and kept this device’s copy\\.$`,
);

/** Takes the file steps of the place where it runs. */
export default ({ openSettings, offerFile, importBackup, exportBackup, exportFile, eraseAll }) => ({
  'Acceptance 12: Export and import': async (app) => {
    await addDrill(app, 'Fence line 🥏');
    await runDrill(app, 'HHM');
    await addDisc(app, 'Vieux café');
    await addGoal(app, '60');
    await app.logSession('HMMM', 'wind-level-strong');

    await app.tap('tab-train');
    const { name, text } = await exportFile(app);
    assert.match(name, /^disc-training-\d{4}-\d\d-\d\d\.json$/);
    await app.see('export-done', /holds 2 sessions \(7 throws\), 1 custom drill, 1 disc and 1 goal\.$/);

    await eraseAll(app);
    assertSameData(await exportBackup(app), aBackup());
    await app.tap('tab-progress');
    await app.seeText('Log your first session');
    await app.tap('tab-bag');
    await app.seeNo('disc-row');

    assert.match(await importBackup(app, text, 'replace'), /5 records added: 2 sessions \(\d+ throws\), 1 custom drill, 1 disc and 1 goal\.$/);
    await app.tap('tab-progress');
    await app.seeAll('history-row', [/Strong.*25\.0%1\/4/, /Fence line 🥏.*66\.7%2\/3/]);
    await app.tap('tab-bag');
    await app.seeAll('disc-row', [/Vieux café/]);
    await openGoals(app);
    await app.seeAll('goal-status', ['Active']);
    await app.relaunch();
    await app.seeText('Fence line 🥏');
    assertSameData(await exportBackup(app), JSON.parse(text));
  },

  'a bad backup does not poison the next': async (app) => {
    await app.logSession('HHM');
    const before = await exportBackup(app);
    const good = JSON.stringify(aFullBackup());

    await offerFile(app, good.slice(0, -40));
    await app.see('import-error', 'File not recognised\nIt is not JSON, or it has been cut short.');
    assertSameData(await exportBackup(app), before);

    await offerFile(app, { ...aFullBackup(), schemaVersion: 999 });
    await app.see('import-error', /^File not recognised\n.*Update the app/);
    assertSameData(await exportBackup(app), before);

    await importBackup(app, good, 'replace');
    assertSameData(await exportBackup(app), aFullBackup());
  },

  'a file that is empty, or is not UTF-8, is not recognised': async (app) => {
    await offerFile(app, '');
    await app.see('import-error', /^File not recognised\nIt is empty/);
    await offerFile(app, Buffer.from(JSON.stringify(aBackup({ note: 'café' })), 'latin1'));
    await app.see('import-error', /^File not recognised\nIt is not UTF-8/);
    await app.tap('outcome-dismiss');
    await app.seeNo('import-error');
  },

  'a backup that an editor saved again imports the same': async (app) => {
    function reordered(key, value) {
      if (value?.constructor !== Object) return value;
      const fields = Object.entries(value).filter(([, field]) => field !== null);
      return Object.fromEntries([...fields, ['addedByEditor', true]].reverse());
    }
    await importBackup(app, `\ufeff${JSON.stringify(aFullBackup(), reordered, '\t').replaceAll('\n', '\r\n')}\r\n`);
    assertSameData(await exportBackup(app), aFullBackup());
  },

  'the preview says what the file holds and what each choice does, and Cancel changes nothing': async (app) => {
    await app.logSession('HHM');
    await app.startQuick();
    await app.throws('H');
    await app.see('live-count', '1/1');
    await app.relaunch();
    await app.tap('recovery-later');
    const before = await exportBackup(app);

    await offerFile(app, aFullBackup());
    await app.see('dialog-message', /2026\. It holds 2 sessions \(7 throws\), 1 custom drill, 2 discs, 1 goal, 1 focus item and an unfinished session \(2 throws\)\.$/);
    await app.see('import-replace-effect', /deletes 1 session \(3 throws\) and an unfinished session \(1 throw\) from this device/);
    await app.see('import-merge-effect', /brings back records deleted since the export/);
    await app.tap('dialog-cancel');
    await app.seeNo('import-merge');
    assertSameData(await exportBackup(app), before);

    await offerFile(app, aFullBackup());
    await app.tap('import-merge');
    await app.see('import-error', /^Nothing was imported\n.*Finish your current session first/);
    assertSameData(await exportBackup(app), before);

    await importBackup(app, aFullBackup(), 'replace');
    await app.tapEach('tab-train', 'resume-session');
    await app.see('session-accuracy', '50.0%');
  },

  'Merge counts what it did, and a second time changes nothing': async (app) => {
    await importBackup(app, aBackup({
      sessions: [aSession('same', 'H'), aSession('noted', 'M', { note: 'Mine' }), aSession('open', 'H', { status: 'active' })],
    }));
    const file = aBackup({
      sessions: [aSession('same', 'H'), aSession('noted', 'M'), aSession('open', 'HH'), aSession('new', 'MM')],
    });
    assert.match(await importBackup(app, file, 'merge'), counted(1, 1, 1, 1));
    assert.match(await importBackup(app, file, 'merge'), counted(0, 0, 3, 1));
    await app.tapEach('tab-progress', 'period-all');
    await app.see('period-throws', '6');
    await app.tap('tab-train');
    await app.see('quick-session');
    await app.seeNo('resume-session');
  },

  'Erase asks first, and takes the unfinished session and the settings too': async (app) => {
    await importBackup(app, aFullBackup());
    await app.tapEach('erase-data', 'dialog-cancel');
    assertSameData(await exportBackup(app), aFullBackup());
    await eraseAll(app);
    assertSameData(await exportBackup(app), aBackup());
    await app.startQuick();
  },

  'units and week start apply at once and outlast a relaunch': async (app) => {
    await openSettings(app);
    await app.tapEach('week-start-sun', 'units-mph', 'tab-train', 'quick-session');
    await app.seeText('Wind speed in mph (optional)');
    await app.type('wind-speed', '999');
    await app.see('wind-speed-problem', /mph$/);
    await app.relaunch();
    assertSameData(await exportBackup(app), aBackup({ settings: { units: 'mph', weekStart: 'sun' } }));
  },
});

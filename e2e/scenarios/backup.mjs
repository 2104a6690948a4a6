import assert from 'node:assert/strict';
import { gzipSync } from 'node:zlib';
import { aBackup, aFullBackup, aSession } from '../support/aBackup.mjs';
import { dataOf } from '../support/backupVersions.mjs';
import { answerImport } from '../support/fileSteps.mjs';
import { leaveMore, openGoals } from '../support/more.mjs';
import { addDisc, addDrill, addGoal, runDrill } from '../support/records.mjs';

// Under Jest, parsed JSON and literals come from different realms, which `deepEqual` tells apart.
const assertSameData = (actual, expected) => assert.deepEqual(
  structuredClone(dataOf(actual)),
  structuredClone(dataOf(expected)),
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
    await app.see('export-done', /holds 2 sessions \(7 throws\), 1 custom drill, 1 disc and 1 goal\./);

    await eraseAll(app);
    assertSameData(await exportBackup(app), aBackup());
    await app.tap('tab-progress');
    await app.seeText('Log your first session');
    await app.tap('tab-bag');
    await app.seeNo('disc-row');

    assert.match(await importBackup(app, text, 'replace'), /now holds 2 sessions \(\d+ throws\), 1 custom drill, 1 disc and 1 goal\.$/);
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
    await app.see('import-error', /^File not recognised\nIt has been cut short.*Nothing was changed\.$/);
    assertSameData(await exportBackup(app), before);

    await offerFile(app, { ...aFullBackup(), schemaVersion: 999 });
    await app.see('import-error', /^File not recognised\n.*Update the app/);
    assertSameData(await exportBackup(app), before);

    await importBackup(app, good, 'replace');
    assertSameData(await exportBackup(app), aFullBackup());
  },

  'a file that is empty, zipped or not UTF-8 is not recognised, and gets a remedy': async (app) => {
    await offerFile(app, '');
    await app.see('import-error', /^File not recognised\nIt is empty/);
    const text = JSON.stringify(aBackup({ note: 'café' }));
    for (const bytes of [Buffer.from(text, 'latin1'), Buffer.from(`\ufeff${text}`, 'utf16le'), gzipSync(text)]) {
      await app.tap('outcome-dismiss');
      await app.seeNo('import-error');
      await offerFile(app, bytes);
      await app.see('import-error', /^File not recognised\nIt is not UTF-8.*unzip it.*save it again as UTF-8/);
    }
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
    await app.see('dialog-message', /2026, .*It holds 2 sessions \(7 throws\), 1 custom drill, 1 disc, 1 goal, 1 focus item and an unfinished session \(2 throws\)\.$/);
    await app.see('import-merge-effect', /adds what is missing or was deleted/);
    await app.tap('dialog-cancel');
    await app.seeNo('import-merge');
    await offerFile(app, aFullBackup());
    await app.tap('import-replace');
    await app.see('dialog-message', 'This deletes 1 session (3 throws) and an unfinished session (1 throw) from this device.');
    await app.tap('dialog-cancel');
    await app.seeNo('dialog-confirm');
    assertSameData(await exportBackup(app), before);

    await offerFile(app, aFullBackup());
    await app.tap('import-merge');
    await app.see('import-error', /^Nothing was imported\n.*Finish your current session first/);
    assertSameData(await exportBackup(app), before);

    await importBackup(app, aFullBackup(), 'replace');
    await app.tapEach('tab-train', 'resume-session');
    await app.see('session-accuracy', '50.0%');
  },

  'Merge names what it did, and a second time changes nothing': async (app) => {
    await importBackup(app, aBackup({
      sessions: [aSession('same', 'H'), aSession('noted', 'M', { day: 2, note: 'Mine' }), aSession('open', 'H', { status: 'active' })],
    }));
    const file = aBackup({
      sessions: [aSession('same', 'H'), aSession('noted', 'M', { day: 2 }), aSession('open', 'HH'), aSession('new', 'MM', { day: 3 })],
    });
    assert.match(
      await importBackup(app, file, 'merge'),
      /\nUpdated: the session of 7 Mar.*\nDiffered.* of 2 Mar.*\nAdded.* of 3 Mar.*\nAlready here: 1 record\.\n/,
    );
    assert.match(await importBackup(app, file, 'merge'), /\nNothing needed to change\.\nDiffered.*\nAlready here: 3 records\.$/);
    await app.tapEach('tab-progress', 'period-all');
    await app.see('period-throws', '6');
    await app.tap('tab-train');
    await app.see('quick-session');
    await app.seeNo('resume-session');
  },

  'Replace with an empty backup has a way back, and going back has one too': async (app) => {
    const restoreCopy = () => app.tap('restore-safety-copy').then(() => answerImport(app, 'replace'));
    await importBackup(app, aFullBackup());
    await app.seeNo('restore-safety-copy');
    assert.match(await importBackup(app, aBackup()), /The safety copy has your data as it was before\.$/);
    await app.relaunch();
    await openSettings(app);
    await app.see('restore-safety-copy', /safety copy\n\w+ \d+ \w+ \d{4}, \d/);
    await restoreCopy();
    assertSameData(await exportBackup(app), aFullBackup());

    const other = aBackup({ sessions: [aSession('other', 'HH')] });
    await importBackup(app, other);
    for (const expected of [aFullBackup(), other]) {
      await restoreCopy();
      assertSameData(await exportBackup(app), expected);
    }
  },

  'Settings says when the last export was, and how many sessions were saved since': async (app) => {
    await app.logSession('HM');
    await openSettings(app);
    await app.see('last-export', 'No export yet. 1 session saved so far.');
    await exportFile(app);
    await app.see('last-export', /^Last export made on \w+ \d+ \w+ \d{4}\.\nNo sessions saved since\.$/);
    await leaveMore(app);
    await app.tapEach('tab-more', 'open-settings');
    await app.see('export-done');

    await app.logSession('H');
    await app.logSession('M');
    await app.relaunch();
    await importBackup(app, aBackup({ sessions: [aSession('long ago', 'H')] }), 'merge');
    await app.see('last-export', /\n2 sessions saved since\.$/);
    await eraseAll(app);
    await app.see('last-export', 'No export yet.');
  },

  'Erase asks first, and takes the unfinished session, the settings and the safety copy too': async (app) => {
    await importBackup(app, aFullBackup());
    await importBackup(app, aFullBackup());
    await app.see('restore-safety-copy');
    await app.tapEach('erase-data', 'dialog-cancel');
    assertSameData(await exportBackup(app), aFullBackup());
    await eraseAll(app);
    await app.seeNo('restore-safety-copy');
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

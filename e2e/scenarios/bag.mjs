import { addDisc } from '../support/records.mjs';

async function startWith(app, name) {
  await app.tapEach('tab-train', 'quick-session');
  await app.see('setup-start');
  await app.tapText(name);
  await app.tap('setup-start');
  await app.see('live-count', '0/0');
}

async function throwWith(app, name, letters) {
  await startWith(app, name);
  await app.throws(letters);
  await app.endAndSave();
}

export default {
  'Acceptance 7: Disc stats': async (app) => {
    await addDisc(app, 'Old white');
    await app.see('disc-throws', '0 throws');
    await app.see('disc-accuracy', '—');
    await throwWith(app, 'Old white', 'HHMHHMMHHH');
    await app.tap('tab-bag');
    await app.see('disc-throws', '10 throws');
    await app.see('disc-accuracy', '70.0%');
  },

  'a disc pools its own saved throws and no others': async (app) => {
    await addDisc(app, 'Driver');
    await addDisc(app, 'Putter');
    await throwWith(app, 'Driver', 'H');
    // Setup remembers the disc, so a tap on it now chooses none.
    await app.logSession('HMM');
    await throwWith(app, 'Driver', 'MM');
    await startWith(app, 'Putter');
    await app.throws('H');
    await app.tapEach('end', 'summary-discard', 'dialog-confirm');
    await app.seeNo('summary-save');
    await app.tap('tab-bag');
    await app.seeAll('disc-throws', ['4 throws', '0 throws']);
    await app.seeAll('disc-accuracy', ['50.0%', '—']);
  },

  'an edit is kept, and a favourite comes first': async (app) => {
    await addDisc(app, 'aviar');
    await addDisc(app, 'Zephyr');
    await app.seeAll('disc-row', [/^aviar/, /^Zephyr/]);
    await app.tap('disc-row', 1);
    await app.type('disc-name', ' Zéphyr <b>🥏</b> ');
    await app.type('disc-weight', '175');
    await app.type('disc-notes', 'Turns over in a headwind');
    await app.tapText('Blue');
    await app.tapEach('disc-favourite', 'disc-save');
    await app.seeAll('disc-row', [/^Zéphyr <b>🥏<\/b>Blue · 175 g/, /^aviarWhite—/]);
    await app.see('disc-star');
    await app.relaunch();
    await app.tapEach('tab-bag', 'disc-row');
    await app.seeValue('disc-notes', 'Turns over in a headwind');
    await app.type('disc-weight', '');
    await app.tapEach('disc-favourite', 'disc-save');
    await app.seeAll('disc-row', [/^aviar/, /Blue—/]);
    await app.seeNo('disc-star');
  },

  'a deleted disc leaves the Bag and Session Setup, and its sessions stay': async (app) => {
    await addDisc(app, 'Old white');
    await throwWith(app, 'Old white', 'HM');
    await app.see('history-row', /Old white/);
    await app.tapEach('tab-bag', 'disc-row', 'disc-delete', 'dialog-cancel', 'back');
    await app.tapEach('disc-row', 'disc-delete', 'dialog-confirm');
    await app.seeText('Your Bag is empty');
    await app.tap('tab-progress');
    await app.seeAll('history-row', [/Removed disc.*50\.0%/]);
    await app.tap('history-row');
    await app.see('detail-disc', 'Removed disc');
    await app.tapEach('back', 'tab-train', 'quick-session');
    await app.see('setup-start');
    await app.seeNo('disc-mark');
  },

  'the disc editor names each problem, keeps what was typed, and asks before dropping it': async (app) => {
    await app.tapEach('tab-bag', 'add-disc');
    await app.type('disc-weight', '17,5');
    await app.tap('disc-save');
    await app.see('disc-name-problem', 'Enter a name');
    await app.see('disc-weight-problem', 'Enter a whole number from 100 to 200');
    await app.tapEach('back', 'dialog-cancel');
    await app.seeValue('disc-weight', '17,5');
    await app.tapEach('back', 'dialog-confirm');
    await app.seeText('Your Bag is empty');
  },
};

import { openSettings } from './more.mjs';

/** A file's contents may be given as bytes, as text, or as an object to write as JSON. */
export const bytesOf = (contents) => Buffer.from(
  typeof contents === 'string' || Buffer.isBuffer(contents) ? contents : JSON.stringify(contents),
);

/** Answers the import question with `merge` or `replace`, confirms if asked, and gives the outcome's message. */
export async function answerImport(app, way) {
  const asksAgain = way === 'replace' && /deletes/.test(await app.see('import-replace-effect'));
  await app.tapEach(`import-${way}`, ...asksAgain ? ['dialog-confirm'] : []);
  return app.see('import-done');
}

/**
 * What a thrower does with files, from any tab. Each step ends in Settings. `choose(app, contents, tap)`
 * answers the picker that `tap` opens, and `receive(app, tap)` gives the `name` and `text` that it sends.
 */
export function fileSteps({ choose, receive }) {
  /** Picks a file, and stops before Merge or Replace. */
  async function offerFile(app, contents) {
    await openSettings(app);
    await choose(app, contents, () => app.tap('import-data'));
  }

  async function exportFile(app) {
    await openSettings(app);
    const file = await receive(app, () => app.tap('export-data'));
    await app.see('export-done');
    return file;
  }

  return {
    openSettings,
    offerFile,
    exportFile,

    /** Gives the outcome's message. */
    async importBackup(app, contents, way = 'replace') {
      await offerFile(app, contents);
      return answerImport(app, way);
    },

    exportBackup: async (app) => JSON.parse((await exportFile(app)).text),

    async eraseAll(app) {
      await openSettings(app);
      await app.tapEach('erase-data', 'dialog-confirm');
      await app.see('erase-done');
    },
  };
}

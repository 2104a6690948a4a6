import { DEFAULT_SETTINGS, readSettings, writeSettings } from '../storage/settings';

export { DEFAULT_SETTINGS, readSettings };

export const changeSetting = ({ write }, setting, value) => write(
  async (db) => writeSettings(db, { ...await readSettings(db), [setting]: value }),
);

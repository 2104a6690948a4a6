import { readSettings, writeSettings } from '../storage/settings';

export { readSettings };

export const changeSetting = ({ write }, setting, value) => write(
  async (db) => writeSettings(db, { ...await readSettings(db), [setting]: value }),
);

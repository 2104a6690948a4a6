import SQLite from 'react-native-sqlite-storage';
import { blameFullDisk } from './diskSpace';

// The callback API is wrapped by hand: in promise mode a failed open looks like success.
const settled = (call) => new Promise((resolve, reject) => {
  call(resolve, (problem) => reject(new Error(problem?.message ?? problem)));
});

const explained = (error) => (/disk I\/O error|(unable to|could not) open/i.test(error.message)
  ? blameFullDisk(error)
  : Promise.reject(error));

/** Opens the database file. `run` is one trip to storage and gives the statement's rows. */
export async function connect(name) {
  const handle = await settled((ok, fail) => SQLite.openDatabase({ name, location: 'default' }, ok, fail))
    .catch(explained);
  return {
    run: async (sql, params) => (await settled((ok, fail) => handle.executeSql(sql, params, ok, fail)).catch(explained))
      .rows.raw(),
    close: () => settled((ok, fail) => handle.close(ok, fail)),
  };
}

import { Mutex } from 'async-mutex';
import { connect } from '../platform/sqlite';

const FILE_NAME = 'disc-tracker.db';

/**
 * The app's one connection, opened at its first use. Work takes turns, so that no statement lands
 * inside another caller's transaction. Storage functions take anything with `query`: this object,
 * or the one that `exclusive` and `transaction` hand to their callback.
 */
export function createDatabase() {
  const turns = new Mutex();
  const commitListeners = new Set();
  let connection = null;
  let closed = false;

  async function disconnect() {
    const last = connection;
    connection = null;
    await last?.close().catch(() => {});
  }

  async function reconnect() {
    if (closed) throw new Error('The database is closed');
    connection = await connect(FILE_NAME);
    try {
      await connection.run('PRAGMA foreign_keys = ON', []);
    } catch (error) {
      await disconnect();
      throw error;
    }
  }

  const inTurn = { query: (sql, params = []) => connection.run(sql, params) };

  /** Runs `work` with no other statement in between, so that several reads agree. */
  const exclusive = (work) => turns.runExclusive(async () => {
    if (!connection) await reconnect();
    return work(inTurn);
  });

  // Statements go one by one. In a batch, the native side would carry on after a full disk has
  // rolled the transaction back, and commit the rest.
  async function commitOrRollBack(work) {
    try {
      await inTurn.query('BEGIN');
      const result = await work(inTurn);
      await inTurn.query('COMMIT');
      return result;
    } catch (error) {
      // If the transaction might still be open, later throws would sit in it uncommitted.
      // Closing the connection ends it for certain.
      await inTurn.query('ROLLBACK').catch(disconnect);
      throw error;
    }
  }

  return {
    exclusive,

    /** Resolves once the work that has been asked for so far is done. */
    idle: () => turns.runExclusive(() => {}),

    /** One statement, which commits by itself. Listeners are not told. */
    query: (sql, params) => exclusive((db) => db.query(sql, params)),

    /** All of `work` or none of it. Listeners are told once it has committed, and it waits for them. */
    async transaction(work) {
      const result = await exclusive(() => commitOrRollBack(work));
      await Promise.all([...commitListeners].map((listener) => listener()));
      return result;
    },

    /**
     * A transaction in which tables can be rebuilt. Foreign keys are off meanwhile, or dropping a table
     * would delete the rows that refer to it, and they are checked before it commits.
     */
    changeSchema: (work) => exclusive(async (db) => {
      try {
        // Inside a transaction, SQLite ignores this without a word.
        await db.query('PRAGMA foreign_keys = OFF');
        await commitOrRollBack(async () => {
          await work(db);
          const [broken] = await db.query('PRAGMA foreign_key_check');
          if (broken) throw new Error(`A row of ${broken.table} refers to a missing row of ${broken.parent}`);
        });
        await db.query('PRAGMA foreign_keys = ON');
      } catch (error) {
        // The next connection starts with foreign keys on.
        await disconnect();
        throw error;
      }
    }),

    /** Calls `listener` after each committed transaction, until the returned function is called. It must not fail. */
    onCommit(listener) {
      commitListeners.add(listener);
      return () => commitListeners.delete(listener);
    },

    close: () => turns.runExclusive(() => {
      closed = true;
      return disconnect();
    }),
  };
}

/**
 * Runs `work` inside a transaction with a `db` whose writes answer as soon as they are sent, so that
 * JavaScript prepares the next statement while SQLite runs this one. None is sent until the one before
 * it has succeeded, and a failure surfaces at the next statement or at the end.
 */
export async function writingAhead(db, work) {
  let last = Promise.resolve();
  await work({
    async query(sql, params) {
      await last;
      last = db.query(sql, params);
      last.catch(() => {});
      return /^(INSERT|UPDATE|DELETE)/.test(sql) ? [] : last;
    },
  });
  await last;
}

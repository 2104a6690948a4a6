import { createHash } from 'crypto';
import { mkdirSync, writeFileSync } from 'fs';
import { join } from 'path';

const folder = join(__dirname, '../../build/statements');
const largestAnswers = new Map();

const plain = (key, value) => (typeof value === 'bigint' ? Number(value) : value);

/**
 * Runs a statement through `execute`, which gives its rows. Keeps it, with the database that it met,
 * for `npm run check:sql`: at its first success, and again whenever its answer has doubled in size.
 */
export default function recordStatement(connection, { sql, params, reads }, execute) {
  const before = !reads && !largestAnswers.has(sql) && connection.serialize();
  const rows = execute();
  const size = JSON.stringify(rows).length;
  if (size > 2 * (largestAnswers.get(sql) ?? 0)) {
    largestAnswers.set(sql, size);
    const foreignKeys = connection.pragma('foreign_keys', { simple: true });
    mkdirSync(folder, { recursive: true });
    const name = join(folder, `${createHash('sha1').update(sql).digest('hex')}-${size}-${process.pid}`);
    writeFileSync(`${name}.db`, before || connection.serialize());
    writeFileSync(`${name}.json`, JSON.stringify({ sql, params, size, foreignKeys }, plain));
  }
  return rows;
}

import { NO_THROWS } from '../domain/counts';
import { editStamp, isSame } from '../domain/edits';
import { readCountsByDisc, readDiscsInBag } from '../storage/discs';
import { discTable } from '../storage/tables';

const byName = new Intl.Collator(undefined, { numeric: true });

/** The discs in the Bag: favourites first, and then by name. */
export const readBag = async (db) => (await readDiscsInBag(db))
  .sort((a, b) => b.favourite - a.favourite || byName.compare(a.name, b.name));

/** The discs in the Bag, each as `{ disc, counts }` with the hits and attempts of its saved sessions. */
export async function readBagWithCounts(db) {
  const thrown = await readCountsByDisc(db);
  return (await readBag(db)).map((disc) => ({ disc, counts: thrown.get(disc.id) ?? NO_THROWS }));
}

export const saveDisc = ({ write }, disc) => write(async (db) => {
  const stored = await discTable.find(db, disc.id);
  if (!isSame(disc, stored)) await discTable.put(db, { ...disc, updatedAt: editStamp(stored) });
});

/** The record stays, for the sessions that name it. */
export const removeDisc = (services, disc) => saveDisc(services, { ...disc, archived: true });

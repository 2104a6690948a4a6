const RETRY_MS = 10;

/** Runs `work` on the database's files, which a stopped worker or the last page's holds for a moment longer. */
export default async function onceFree(work, triesLeft = 500) {
  try {
    return await work();
  } catch (error) {
    if (error.name !== 'NoModificationAllowedError' || triesLeft === 0) throw error;
    await new Promise((resolve) => { setTimeout(resolve, RETRY_MS); });
    return onceFree(work, triesLeft - 1);
  }
}

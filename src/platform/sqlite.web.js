function startWorker() {
  const worker = new Worker(new URL('./sqliteWorker.web.js', import.meta.url), { type: 'module' });
  // The worker answers in the order that it was asked.
  const waiting = [];
  let failure = null;

  worker.onmessage = ({ data }) => {
    const { resolve, reject } = waiting.shift();
    if (data.error) reject(new Error(data.error));
    else resolve(data.rows);
  };
  worker.onerror = (event) => {
    failure = new Error(event.message ?? 'The storage worker did not start');
    waiting.splice(0).forEach(({ reject }) => reject(failure));
  };

  const ask = (request) => new Promise((resolve, reject) => {
    if (failure) throw failure;
    waiting.push({ resolve, reject });
    worker.postMessage(request);
  });

  return { ask, stop: async () => worker.terminate() };
}

// The first worker starts as this module loads, so SQLite gets ready while the rest of the app does.
let started = startWorker();

/** Resolves once that worker runs, or has failed to. It cannot start while the page's own thread is busy. */
export const workerStarted = started.ask({}).catch(() => {});

/** Lets that worker take hold of the files ahead of `connect`, which reports any failure. */
export const claimFiles = () => started.ask({ claim: true }).catch(() => {});

export async function connect(name) {
  const { ask, stop } = started ?? startWorker();
  started = null;
  await ask({ open: name }).catch((error) => {
    stop();
    throw error;
  });
  return { run: (sql, params) => ask({ sql, params }), close: stop };
}

import { createStore } from 'zustand/vanilla';
import { UnrecognisedFile } from '../../domain/backup/format';
import { chooseFile } from '../../platform/files';
import { safetyCopySource } from '../../platform/privateFiles';
import { explainFailure, isDamage } from '../failures';
import { finishErase } from './erasing';

// Each report costs a render.
const BETWEEN_REPORTS_MS = 100;

const IDLE = {
  /** Whether a task is running. An export runs until its share sheet has closed. */
  busy: false,
  /** The `label` and `percent` of work during which the app cannot be used. */
  work: null,
  /** A `backup` that waits for Merge or Replace, with its `source`, what is `onDevice` and any `safetyCopy`. */
  question: null,
  /** How the last `task` ended: `ok`, `title` and `detail`, and any `damage` that it found. */
  outcome: null,
};

const FAILED = {
  export: { title: 'Export failed', outcome: 'The file was not sent.' },
  import: { title: 'Nothing was imported', outcome: 'Your data is as it was.' },
  erase: { title: 'Erase did not finish', outcome: 'Your data is as it was.' },
};

function failureOf(task, error) {
  const { title, outcome } = FAILED[task];
  const words = error instanceof UnrecognisedFile
    ? { title: 'File not recognised', detail: `${error.message} Nothing was changed.` }
    : { title, detail: explainFailure(error, outcome, '') };
  return { outcome: { task, ok: false, ...words, damage: isDamage(error) ? error : null } };
}

/** Export, import and erase, one task at a time. Their state is in `store`, and outlasts any screen. */
export function createBackupService(services) {
  const store = createStore(() => IDLE);
  let erased = Promise.resolve();

  function createReporter(taskLabel) {
    let due = 0;
    return (fraction, label = taskLabel) => {
      if (performance.now() < due && label === store.getState().work.label) return;
      due = performance.now() + BETWEEN_REPORTS_MS;
      store.setState({ work: { label, percent: Math.floor(fraction * 100) } });
    };
  }

  /**
   * Runs `job(tasks, onProgress)`, unless a task is running. It closes `source`, the file in use, unless
   * it ends in a question. The tasks are loaded only now, so that launch does without them.
   */
  async function run(task, label, job, source) {
    if (store.getState().busy) return;
    store.setState({ ...IDLE, busy: true, work: { label, percent: null } });
    const { question = null, outcome } = await erased
      .then(async () => job(await import('./tasks'), createReporter(label)))
      .catch((error) => failureOf(task, error));
    if (!question) await source?.close();
    store.setState({ ...IDLE, question, outcome: outcome ? { task, ...outcome } : null });
  }

  const read = (source) => (
    run('import', 'Reading the file…', (tasks, report) => tasks.askAbout(services, report, source), source)
  );

  async function answer(way, label) {
    const { backup, source } = store.getState().question ?? {};
    if (backup) await run('import', label, (tasks, report) => tasks[way](services, report, backup), source);
  }

  return {
    store,
    /** For launch. If it fails again, the next launch tries once more. */
    finishAnyErase() { erased = finishErase(services).catch(() => {}); },
    /** Resolves once any erase that was cut short has had its try. */
    settled: () => erased,

    exportData: () => run('export', 'Exporting…', (tasks, report) => (
      tasks.exportData(services, report, () => store.setState({ work: null }))
    )),

    /** Leads to the question, as does `openSafetyCopy`. */
    async chooseBackup() {
      store.setState({ outcome: null });
      try {
        const source = await chooseFile();
        if (source) await read(source);
      } catch (error) {
        store.setState(failureOf('import', error));
      }
    },
    openSafetyCopy: (name) => read(safetyCopySource(name)),
    merge: () => answer('merge', 'Merging…'),
    replace: () => answer('replace', 'Replacing…'),

    erase: () => run('erase', 'Erasing…', (tasks) => tasks.erase(services)),

    /** Takes down the question or the outcome. */
    dismiss() {
      store.getState().question?.source.close();
      store.setState({ question: null, outcome: null });
    },
  };
}

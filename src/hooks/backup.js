import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { describeInventory, excessOf, UnrecognisedFile } from '../domain/backup/format';
import { describeVerdicts } from '../domain/backup/merging';
import { countOf } from '../domain/counts';
import { chooseFile } from '../platform/files';
import { announce } from '../platform/screenReader';
import { eraseEverything } from '../services/backup/erasing';
import { prepareExport } from '../services/backup/exporting';
import { mergeWith, replaceWith } from '../services/backup/importing';
import { openBackup } from '../services/backup/opening';
import { explainFailure } from '../services/failures';
import useAction from './useAction';

const FAILED = {
  export: { title: 'Export failed', outcome: 'The file was not sent.' },
  import: { title: 'Nothing was imported', outcome: 'Your data is as it was.' },
  erase: { title: 'Erase did not finish', outcome: 'Your data is as it was.' },
};

const IMPORTS = {
  merge: { write: mergeWith, doing: 'Merging…', done: 'Backup merged', describe: describeVerdicts },
  replace: {
    write: replaceWith,
    doing: 'Replacing…',
    done: 'Backup restored',
    describe: ({ added }, inFile) => `${countOf(added, 'record')} added: ${describeInventory(inFile) ?? 'only settings'}.`,
  },
};

/**
 * Export, import and erase. At any time there may be a `question` that is being asked, `work` that is
 * under way, or the `outcome` of the last task.
 */
export function useDataTasks() {
  const services = useServices();
  const navigation = useNavigation();
  const notify = useNotify();
  const [state, setState] = useState({});

  /** Shows that work has begun, and gives the function that it reports its progress to. */
  function begin(label) {
    const show = (fraction) => setState(({ question }) => ({ question, work: { label, fraction } }));
    announce(label);
    show(null);
    return show;
  }

  function finish(task, ok, title, detail) {
    setState({ outcome: { task, ok, title, detail } });
    // The thrower may have left Settings while the work ran.
    if (navigation.isFocused()) announce(`${title}. ${detail}`);
    else notify(`${title}. ${detail}`, ok ? 'info' : 'problem');
  }

  const attempt = (task, action) => (...args) => action(...args).catch((error) => {
    const { title, outcome } = FAILED[task];
    finish(task, false, error instanceof UnrecognisedFile ? 'File not recognised' : title, explainFailure(error, outcome));
  });

  const exportData = useAction(attempt('export', async () => {
    const { name, inventory, size, send } = await prepareExport(services, begin('Exporting…'));
    const excess = excessOf(size);
    if (excess) finish('export', false, 'This export is too large to import', excess);
    else setState({});
    if (await send() && !excess) {
      finish('export', true, 'Data exported', `${name} holds ${describeInventory(inventory) ?? 'only your settings'}.`);
    }
  }));

  const chooseBackup = useAction(attempt('import', async () => {
    setState({});
    const file = await chooseFile();
    if (file) setState({ question: { task: 'import', ...await openBackup(services, file, begin('Reading the file…')) } });
  }));

  const importBackup = useAction(attempt('import', async (way) => {
    const { write, doing, done, describe } = IMPORTS[way];
    const { backup, inFile } = state.question;
    finish('import', true, done, describe(await write(services, backup, begin(doing)), inFile));
  }));

  const erase = useAction(attempt('erase', async () => {
    begin('Erasing…');
    await eraseEverything(services);
    finish('erase', true, 'All data erased', 'The app is as it was when you installed it.');
  }));

  return {
    ...state,
    exportData,
    chooseBackup,
    importBackup,
    askToErase: () => setState({ question: { task: 'erase' } }),
    erase,
    dismiss: () => state.work || setState({}),
  };
}

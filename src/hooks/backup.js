import { NavigationContainerRefContext, StackActions } from '@react-navigation/native';
import { useContext, useEffect } from 'react';
import { useStore } from 'zustand';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { announce } from '../platform/screenReader';
import { findSafetyCopy, readLastExport } from '../services/backup/status';
import useStored from './useStored';

/** The actions: export, import, erase, and the answers to their questions. */
export const useBackups = () => useServices().backups;

/** One value of the state of those tasks. The component renders only when that value changes. */
export function useBackupValue(select) {
  return useStore(useBackups().store, select);
}

export const useLastExport = () => useStored('lastExport', readLastExport).data;

// An erase removes the copy after its commit, so this is also read again when a task ends.
export const useSafetyCopy = () => useStored('safetyCopy', findSafetyCopy, [useBackupValue(({ busy }) => busy)], {
  placeholderData: (last) => last,
}).data;

const TO_SETTINGS = StackActions.popTo('Tabs', { screen: 'More', params: { screen: 'Settings', initial: false } });

/** Tells of each task's start and end: to a screen reader, and in a toast if Settings is out of sight. */
export function useTaskNotices() {
  const root = useContext(NavigationContainerRefContext);
  const { store } = useBackups();
  const notify = useNotify();

  useEffect(() => store.subscribe(({ work, outcome }, before) => {
    if (work && !before.work) {
      // An earlier toast's Undo must not reach into the data that this task leaves.
      notify(null);
      announce(work.label);
    }
    if (!outcome || outcome === before.outcome) return;
    if (root.getCurrentRoute()?.name === 'Settings') {
      announce(`${outcome.title}. ${outcome.detail}`);
    } else {
      const details = { title: 'Details', onPress: () => root.dispatch(TO_SETTINGS), testID: 'toast-details' };
      notify(outcome.title, outcome.ok ? 'info' : 'problem', details);
    }
  }), [store, root, notify]);
}

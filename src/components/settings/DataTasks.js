import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { useBackupValue, useTaskNotices } from '../../hooks/backup';
import ImportQuestion from './ImportQuestion';
import WorkCover from './WorkCover';

const styles = StyleSheet.create({ app: { flex: 1 }, covered: { pointerEvents: 'none' } });

/** Shows a task's work and the import question over any screen. Work puts the screens out of reach. */
export default function DataTasks({ children }) {
  const working = useBackupValue(({ work }) => work !== null);
  const question = useBackupValue((state) => state.question);
  useTaskNotices();
  return (
    <>
      <View collapsable={false} aria-hidden={working} inert={working} style={[styles.app, working && styles.covered]}>
        {children}
      </View>
      {working && <WorkCover />}
      {question && <ImportQuestion {...question} />}
    </>
  );
}

DataTasks.propTypes = { children: PropTypes.node.isRequired };

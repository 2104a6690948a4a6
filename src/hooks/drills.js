import { useNavigation } from '@react-navigation/native';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { drillFormSchema } from '../domain/schemas/drill';
import { deleteDrill, duplicateDrill, readDrillDetail, saveDrill } from '../services/drills';
import { newId } from '../services/ids';
import useAction from './useAction';
import useRecordForm from './useRecordForm';
import useStored from './useStored';

/** The `read` of a drill and its best session, with `duplicate` and `remove` for once it has answered. */
export function useDrillDetail(drillId) {
  const navigation = useNavigation();
  const notify = useNotify();
  const services = useServices();
  const read = useStored('drillDetail', readDrillDetail, [drillId]);

  const duplicate = useAction(async () => {
    const copyId = await duplicateDrill(services, read.data.drill);
    navigation.setParams({ drillId: copyId });
    notify('Copied to your drills');
  }, 'The drill was not copied.');

  const remove = useAction(async () => {
    await deleteDrill(services, drillId);
    if (navigation.isFocused()) navigation.goBack();
  }, 'The drill was not deleted.');

  return { read, duplicate, remove };
}

/** The editor's form for a custom drill, or for a blank one that has no id yet. */
export function useDrillEditor(drill) {
  const navigation = useNavigation();
  const services = useServices();
  const id = drill.id ?? newId();

  return useRecordForm({
    schema: drillFormSchema,
    // A blank line between steps tells them apart when they wrap.
    values: { ...drill, steps: drill.steps.join('\n\n'), targetAttempts: String(drill.targetAttempts) },
    write: (fields) => saveDrill(services, { ...drill, ...fields, id }),
    leave: () => navigation.popTo('DrillDetail', { drillId: id }),
    outcome: 'The drill was not saved.',
  });
}

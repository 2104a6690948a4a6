import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation } from '@react-navigation/native';
import { useRef } from 'react';
import { useForm } from 'react-hook-form';
import useAction from './useAction';
import useLeaveGuard from './useLeaveGuard';

/**
 * The state of an editor. `schema` turns the typed values into a record, `write` stores it, and then
 * `leave` navigates on, by default back. `outcome` starts the toast if the write fails.
 * `changedElsewhere` says that the editor holds a change outside the form's fields.
 */
export default function useRecordForm({ schema, values, write, leave, outcome, changedElsewhere = false }) {
  const navigation = useNavigation();
  const form = useForm({ defaultValues: values, resolver: zodResolver(schema) });
  const guard = useLeaveGuard(form.formState.isDirty || changedElsewhere);
  // Save can still be pressed while the editor slides away, and must not store a second record.
  const saved = useRef(false);

  const submit = useAction(() => saved.current || form.handleSubmit(async (record) => {
    await write(record);
    saved.current = true;
    guard.release();
    if (leave) leave();
    else navigation.goBack();
  })(), outcome);

  return { form, control: form.control, submit, guard };
}

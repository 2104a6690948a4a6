import { useEffect } from 'react';
import { useWatch } from 'react-hook-form';
import { useServices } from '../context/services';
import { weekOf } from '../domain/days';
import { startOfNewGoal } from '../domain/goals';
import { goalFormSchema } from '../domain/schemas/goal';
import { ANY_TYPE } from '../domain/throwTypes';
import { deleteGoal, readGoals, saveGoal } from '../services/goals';
import { newId } from '../services/ids';
import { useSettings } from './settings';
import useRecordForm from './useRecordForm';
import useStored from './useStored';
import useToday from './useToday';

export const useGoals = () => useStored('goals', readGoals, [useToday()]);

/** The form for a stored goal, which keeps its start date, or without one for a new goal. */
export function useGoalEditor(goal) {
  const services = useServices();
  const today = useToday();
  const { weekStart } = useSettings();
  const startFor = (endDate) => goal?.startDate ?? startOfNewGoal(endDate, today, weekStart);

  const { form, control, submit, guard } = useRecordForm({
    schema: goalFormSchema(startFor),
    values: goal
      ? { ...goal, target: String(goal.target) }
      : { id: newId(), kind: 'accuracy', throwType: ANY_TYPE, target: '', endDate: weekOf(today, weekStart).last },
    write: (record) => saveGoal(services, record),
    outcome: 'The goal was not saved.',
  });
  const [kind, endDate] = useWatch({ control, name: ['kind', 'endDate'] });

  // Each kind has its own range of targets.
  useEffect(() => form.clearErrors('target'), [form, kind]);

  return {
    control,
    submit,
    guard,
    kind,
    startDate: startFor(endDate),
    earliestEnd: goal?.startDate ?? today,
    remove: () => deleteGoal(services, goal.id),
  };
}

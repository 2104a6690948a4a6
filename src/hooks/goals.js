import { useEffect } from 'react';
import { useWatch } from 'react-hook-form';
import { useServices } from '../context/services';
import { weekOf } from '../domain/days';
import { hasSameTerms, startsOfNewGoal } from '../domain/goals';
import { goalFormSchema } from '../domain/schemas/goal';
import { ANY_TYPE } from '../domain/throwTypes';
import { deleteGoal, readEarliestDayOfStreak, readGoals, saveGoal } from '../services/goals';
import { newId } from '../services/ids';
import { useSettings } from './settings';
import useRecordForm from './useRecordForm';
import useStored from './useStored';
import useToday from './useToday';

export const useGoals = () => useStored('goals', readGoals, [useToday()]);

const BLANK = { kind: 'accuracy', throwType: ANY_TYPE, target: '', startDate: null };

/** The form for a stored goal, which keeps its start date, or without one for a new goal. */
export function useGoalEditor(goal) {
  const services = useServices();
  const today = useToday();
  const { weekStart } = useSettings();
  const startsFor = (endDate) => (goal ? [goal.startDate] : startsOfNewGoal(endDate, today, weekStart));

  function startOf({ startDate, endDate }) {
    const starts = startsFor(endDate);
    return starts.includes(startDate) ? startDate : starts[0];
  }

  // A goal that is left as it was, or whose period is over, promises nothing new.
  const earliestEndOf = (record) => (record.kind === 'streak' && record.endDate >= today && !hasSameTerms(record, goal)
    ? readEarliestDayOfStreak(services.database, record, today)
    : null);

  const { form, control, submit, guard } = useRecordForm({
    schema: goalFormSchema(startOf, earliestEndOf),
    values: goal
      ? { ...goal, target: String(goal.target) }
      : { ...BLANK, id: newId(), endDate: weekOf(today, weekStart).last },
    write: (record) => saveGoal(services, record),
    outcome: 'The goal was not saved.',
  });
  const { kind, throwType, startDate, endDate } = useWatch({ control });

  // Which targets will do depends on these.
  useEffect(() => form.clearErrors('target'), [form, kind, throwType, endDate]);

  return {
    control,
    submit,
    guard,
    kind,
    starts: startsFor(endDate),
    startDate: startOf({ startDate, endDate }),
    earliestEnd: goal?.startDate ?? today,
    remove: () => deleteGoal(services, goal.id),
  };
}

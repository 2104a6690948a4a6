import { useRoute } from '@react-navigation/native';
import BoundDay from '../../components/app/BoundDay';
import { BoundChoices, BoundText } from '../../components/app/BoundFields';
import DeletableEditorPage from '../../components/app/DeletableEditorPage';
import { optionsOf } from '../../design-system';
import { formatDay } from '../../domain/days';
import { MIN_THROWS_FOR_ACCURACY } from '../../domain/goalProgress';
import { GOAL_KIND_LABELS } from '../../domain/goals';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';
import { useGoalEditor } from '../../hooks/goals';
import useToday from '../../hooks/useToday';

const KINDS = optionsOf(GOAL_KIND_LABELS);
const THROWS = optionsOf(THROW_TYPE_LABELS);

const TARGET_FIELDS = {
  accuracy: {
    label: 'Target accuracy (%)',
    hint: `Over all throws in the period, once there are ${MIN_THROWS_FOR_ACCURACY}.`,
    inputMode: 'decimal',
  },
  volume: { label: 'Target throws', hint: 'Hits and misses both count.', inputMode: 'numeric' },
  streak: { label: 'Target days in a row', hint: 'A streak that is already running counts.', inputMode: 'numeric' },
};

export default function GoalEditorScreen() {
  const goal = useRoute().params?.goal;
  const editor = useGoalEditor(goal);
  const { control } = editor;
  const today = useToday();
  const startOption = (day) => ({ value: day, label: day === today ? 'Today' : 'Start of the week' });
  return (
    <DeletableEditorPage noun="goal" stored={Boolean(goal)} editor={editor} afterDelete="Your sessions stay as they are.">
      <BoundChoices control={control} name="kind" label="Type" options={KINDS} testID="goal-kind" />
      <BoundText control={control} name="target" {...TARGET_FIELDS[editor.kind]} testID="goal-target" />
      <BoundChoices control={control} name="throwType" label="Throw type" options={THROWS} testID="goal-throw" />
      <BoundDay
        control={control}
        name="endDate"
        label="End date"
        earliest={editor.earliestEnd}
        hint={`Counts from ${formatDay(editor.startDate)}.`}
        testID="goal-end"
      />
      {editor.starts.length > 1 && (
        <BoundChoices
          control={control}
          name="startDate"
          label="Count from"
          options={editor.starts.map(startOption)}
          value={editor.startDate}
          testID="goal-start"
        />
      )}
    </DeletableEditorPage>
  );
}

import { Button, EmptyState } from '../../design-system';
import { useOpenSetup } from '../../hooks/session';
import AddPastSession from './AddPastSession';

export default function NoSessions() {
  const openSetup = useOpenSetup();
  return (
    <EmptyState
      icon="stats-chart-outline"
      title="Log your first session"
      message="Your accuracy, streaks and personal bests will show here."
    >
      <Button title="Start" onPress={openSetup} testID="progress-start" />
      <AddPastSession />
    </EmptyState>
  );
}

import { useIsFocused } from '@react-navigation/native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '../../design-system';
import { formatScore } from '../../domain/counts';
import { formatDistance } from '../../domain/distance';
import { setupOf } from '../../domain/sessionRules';
import { formatStamp } from '../../domain/stamps';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';
import { describeWind } from '../../domain/wind';
import { useOpenSetup, useSessionFlow, useSessionValue } from '../../hooks/session';
import { useSettings } from '../../hooks/settings';
import { useChoicesToRepeat } from '../../hooks/train';
import StartCard from './StartCard';

function describeChoices(choices, units) {
  const { throwType, distanceM, setSize } = setupOf(choices);
  return [
    choices.drill?.name,
    THROW_TYPE_LABELS[throwType],
    distanceM && formatDistance(distanceM, units),
    setSize > 1 && `Sets of ${setSize}`,
    choices.disc?.name,
    describeWind(choices.wind, units),
  ].filter(Boolean).join(' · ');
}

/** Resume for an unfinished session, or else Repeat for the last one, and Quick Session. */
export default function StartActions() {
  const openSetup = useOpenSetup();
  const { start, resume } = useSessionFlow();
  const { units } = useSettings();
  const lastChoices = useChoicesToRepeat();
  const focused = useIsFocused();
  // Train stays mounted beneath Live Session. It follows the count only while it can be seen.
  const { startedAt, title, log } = useSessionValue(useShallow((state) => ({
    startedAt: state.session?.startedAt, title: state.title, log: focused ? state.log : null,
  })));
  const last = lastChoices.data;

  return (
    <>
      {startedAt && (
        <StartCard
          title="Resume session"
          detail={`${[title, log && formatScore(log)].filter(Boolean).join(' · ')}\n${formatStamp(startedAt)}`}
          onPress={() => resume({ unpause: true })}
          testID="resume-session"
        />
      )}
      {!startedAt && last && (
        <StartCard
          title="Repeat last setup"
          detail={describeChoices(last, units)}
          onPress={() => start(last)}
          testID="repeat-session"
        />
      )}
      {(startedAt || !lastChoices.isPending) && (
        <Button
          title="Quick Session"
          icon="flash"
          kind={startedAt || last ? 'navy' : 'primary'}
          onPress={openSetup}
          testID="quick-session"
        />
      )}
    </>
  );
}

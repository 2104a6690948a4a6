import PropTypes from 'prop-types';
import { useState } from 'react';
import { useNotify } from '../../context/notices';
import { Button, Text } from '../../design-system';
import { countOf } from '../../domain/counts';
import { readDistance } from '../../domain/distance';
import { distancesToOffer } from '../../domain/liveSession';
import { setupOf } from '../../domain/sessionRules';
import { CALM } from '../../domain/wind';
import { useSessionFlow } from '../../hooks/session';
import { useWeatherFill, useWindDraft } from '../../hooks/wind';
import Page from '../app/Page';
import DiscChoices from '../bag/DiscChoices';
import WeatherButton from '../wind/WeatherButton';
import WindFields from '../wind/WindFields';
import DistanceField from './DistanceField';
import ThrowTypeChoices from './ThrowTypeChoices';

export default function SetupForm({ page, drill = null, discs, lastDiscId = null, distances }) {
  const { start } = useSessionFlow();
  const notify = useNotify();
  const [throwType, setThrowType] = useState(setupOf({ drill }).throwType);
  const [discId, setDiscId] = useState(lastDiscId);
  const [typedDistance, setTypedDistance] = useState('');
  const windDraft = useWindDraft(CALM);
  const weather = useWeatherFill(windDraft);
  const { distanceM, problem } = readDistance(typedDistance, windDraft.units);

  function begin() {
    // The field may be scrolled out of sight.
    if (problem) return notify('Correct the distance before you start.', 'problem');
    if (windDraft.problem) return notify('Correct the wind speed before you start.', 'problem');
    weather.cancel();
    return start({ drill, throwType, distanceM, disc: discs.find(({ id }) => id === discId), wind: windDraft.wind });
  }

  return (
    <Page form {...page} footer={<Button title="Start" icon="play" onPress={begin} testID="setup-start" />}>
      {drill && <Text variant="strong">{drill.name} · {countOf(drill.targetAttempts, 'throw')}</Text>}
      <ThrowTypeChoices value={throwType} onChange={setThrowType} />
      {discs.length > 0 && <DiscChoices discs={discs} value={discId} onChange={setDiscId} />}
      <DistanceField
        text={typedDistance}
        problem={problem}
        offered={distancesToOffer(distances)}
        onType={setTypedDistance}
        onPick={setTypedDistance}
        testID="setup-distance"
      />
      <WindFields draft={weather.draft} />
      <WeatherButton busy={weather.busy} onPress={weather.fill} />
    </Page>
  );
}

SetupForm.propTypes = {
  page: PropTypes.shape({ title: PropTypes.string }).isRequired,
  drill: PropTypes.shape({ name: PropTypes.string, targetAttempts: PropTypes.number }),
  discs: PropTypes.arrayOf(PropTypes.shape({ id: PropTypes.string, name: PropTypes.string })).isRequired,
  lastDiscId: PropTypes.string,
  distances: PropTypes.arrayOf(PropTypes.number).isRequired,
};

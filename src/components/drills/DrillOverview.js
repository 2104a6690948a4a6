import PropTypes from 'prop-types';
import { Badge, Card, Figure, Row, Text } from '../../design-system';
import { formatAccuracy, formatPercent } from '../../domain/accuracy';
import { attemptsForDrillBest } from '../../domain/bests';
import { formatCount } from '../../domain/counts';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';
import drillProp from './drillProp';
import DrillSteps from './DrillSteps';

export default function DrillOverview({ drill, best = null }) {
  return (
    <>
      <Text variant="title" role="heading" aria-level={2} testID="drill-title">{drill.name}</Text>
      <Row wrap>
        {drill.throwTypes.map((type) => (
          <Badge key={type} text={THROW_TYPE_LABELS[type]} tone="accentInk" testID="drill-type" />
        ))}
      </Row>
      {drill.description !== '' && <Text tone="quiet" testID="drill-about">{drill.description}</Text>}
      <Card>
        <Row>
          <Figure label="Target attempts" value={formatCount(drill.targetAttempts)} testID="drill-attempts" />
          <Figure label="Best accuracy" value={best ? formatAccuracy(best) : formatPercent(null)} testID="drill-best" />
        </Row>
        {!best && (
          <Text variant="caption" tone="quiet" testID="drill-best-hint">
            {`Save a session of ${attemptsForDrillBest(drill)} throws or more to set a best.`}
          </Text>
        )}
      </Card>
      <DrillSteps steps={drill.steps} />
    </>
  );
}

DrillOverview.propTypes = {
  drill: drillProp.isRequired,
  best: PropTypes.shape({ hits: PropTypes.number, attempts: PropTypes.number }),
};

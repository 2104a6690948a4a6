import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { Badge, Card, Row, Text } from '../../design-system';
import { badgesOf, BEST_ACCURACY, BEST_KINDS, formatBest } from '../../domain/bests';
import { ANY_TYPE, THROW_TYPE_LABELS } from '../../domain/throwTypes';
import { useBests } from '../../hooks/progress';
import Loaded from '../app/Loaded';
import tallyProp from '../session/tallyProp';

const styles = StyleSheet.create({ type: { width: '100%' } });

const wordsOf = (badge) => [
  BEST_KINDS[badge.kind].label,
  formatBest(badge),
  badge.kind === BEST_ACCURACY && `of ${badge.attempts}`,
].filter(Boolean).join(' ');

/** A row for the bests over any throw, and one for each type's. A badge holds one fact. */
const rowsOf = (badges) => [...new Set(badges.map(({ throwType }) => throwType))].map((type) => (
  <Row key={type} wrap accessible testID={`best-badges-${type}`}>
    {type !== ANY_TYPE && <Text variant="label" tone="quiet" style={styles.type}>{THROW_TYPE_LABELS[type]}</Text>}
    {badges.filter(({ throwType }) => throwType === type).map((badge) => (
      <Badge key={badge.kind} text={wordsOf(badge)} tone="accentInk" icon="trophy" testID="best-badge" />
    ))}
  </Row>
));

/** The personal bests that a session sets or holds. `title` is given in the singular. */
export default function BestBadges({ title, session, tallies }) {
  const read = useBests();

  function cardOf(bests) {
    const badges = badgesOf(session, tallies, bests);
    return badges.length > 0 && (
      <Card>
        <Text variant="strong" role="heading" aria-level={2}>{badges.length === 1 ? title : `${title}s`}</Text>
        {rowsOf(badges)}
      </Card>
    );
  }

  // Most sessions have no badge, so a spinner would mostly stand for nothing.
  return !read.isPending && <Loaded read={read}>{cardOf}</Loaded>;
}

BestBadges.propTypes = {
  title: PropTypes.string.isRequired,
  session: PropTypes.shape({ id: PropTypes.string, startedAt: PropTypes.string }).isRequired,
  tallies: PropTypes.objectOf(tallyProp).isRequired,
};

import PropTypes from 'prop-types';
import { Badge, Card, Row, Text } from '../../design-system';
import { badgesOf, BEST_ACCURACY, BEST_KINDS, formatBest } from '../../domain/bests';
import { ANY_TYPE, THROW_TYPE_LABELS, THROW_TYPES } from '../../domain/throwTypes';
import { useBests } from '../../hooks/progress';
import Loaded from '../app/Loaded';
import tallyProp from '../session/tallyProp';

const wordsOf = (badge) => [
  BEST_KINDS[badge.kind].label,
  formatBest(badge),
  badge.kind === BEST_ACCURACY && `of ${badge.attempts}`,
].filter(Boolean).join(' ');

/** A badge for each best over any throw, and one for each type that holds all of that type's. */
function textsOf(badges) {
  const wordsFor = (type) => badges.filter(({ throwType }) => throwType === type).map(wordsOf);
  return [
    ...wordsFor(ANY_TYPE),
    ...THROW_TYPES.filter((type) => wordsFor(type).length > 0)
      .map((type) => [THROW_TYPE_LABELS[type], ...wordsFor(type)].join(' · ')),
  ];
}

/** The personal bests that a session sets or holds. `title` is given in the singular. */
export default function BestBadges({ title, sessionId, tallies }) {
  const read = useBests();

  function cardOf(bests) {
    const badges = badgesOf(sessionId, tallies, bests);
    return badges.length > 0 && (
      <Card>
        <Text variant="strong" role="heading" aria-level={2}>{badges.length === 1 ? title : `${title}s`}</Text>
        <Row wrap>
          {textsOf(badges).map((text) => (
            <Badge key={text} text={text} tone="accentInk" icon="trophy" testID="best-badge" />
          ))}
        </Row>
      </Card>
    );
  }

  // Most sessions have no badge, so a spinner would mostly stand for nothing.
  return !read.isPending && <Loaded read={read}>{cardOf}</Loaded>;
}

BestBadges.propTypes = {
  title: PropTypes.string.isRequired,
  sessionId: PropTypes.string.isRequired,
  tallies: PropTypes.objectOf(tallyProp).isRequired,
};

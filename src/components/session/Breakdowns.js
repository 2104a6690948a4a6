import PropTypes from 'prop-types';
import { formatDistance } from '../../domain/distance';
import { tallyBy } from '../../domain/tally';
import { THROW_TYPE_LABELS, THROW_TYPES } from '../../domain/throwTypes';
import { useSettings } from '../../hooks/settings';
import AccuracyTable from './AccuracyTable';
import entriesProp from './entriesProp';
import tallyProp from './tallyProp';

const typeLines = (tallies) => THROW_TYPES.filter((type) => tallies[type])
  .map((type) => ({ ...tallies[type], key: type, label: THROW_TYPE_LABELS[type] }));

const distanceLines = (entries, units) => [...tallyBy(entries, ({ distanceM }) => distanceM)]
  .sort(([one], [other]) => (one ?? Infinity) - (other ?? Infinity))
  .map(([metres, tally]) => ({
    ...tally, key: String(metres ?? 'none'), label: metres === null ? 'No distance' : formatDistance(metres, units),
  }));

/** A session's accuracy by throw type and, if any throw has one, by distance, nearest first. */
export default function Breakdowns({ entries, tallies }) {
  const { units } = useSettings();
  return entries.length > 0 && (
    <>
      <AccuracyTable title="By throw type" lines={typeLines(tallies)} testID="breakdown" />
      {entries.some(({ distanceM }) => distanceM !== null) && (
        <AccuracyTable title="By distance" lines={distanceLines(entries, units)} testID="breakdown-distance" />
      )}
    </>
  );
}

Breakdowns.propTypes = { entries: entriesProp.isRequired, tallies: PropTypes.objectOf(tallyProp).isRequired };

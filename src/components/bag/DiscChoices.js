import PropTypes from 'prop-types';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button, Choices, space, TextField } from '../../design-system';
import DiscMark from './DiscMark';

const SHOWN_AT_FIRST = 8;

const styles = StyleSheet.create({ choices: { gap: space.md } });

// Case and accents are ignored, so that `eclair` finds `Éclair`.
const folded = (text) => text.normalize('NFD').replace(/[\u0300-\u036f]/g, '').toLowerCase();

const chipOf = ({ id, name, weightG, colour }) => ({
  value: id, label: weightG ? `${name} · ${weightG} g` : name, leading: <DiscMark colour={colour} />,
});

/** One of the Bag's discs, or none. A large Bag shows its first few until the thrower asks for all. */
export default function DiscChoices({ discs, value = null, onChange }) {
  const [search, setSearch] = useState(null);
  const searching = search !== null;
  const sought = folded(search?.trim() ?? '');
  const isOffered = (disc, n) => (searching ? folded(disc.name).includes(sought) : n < SHOWN_AT_FIRST);
  // The chosen disc never drops out of sight.
  const shown = discs.filter((disc, n) => disc.id === value || isOffered(disc, n));

  function choose(id) {
    setSearch(null);
    onChange(id);
  }

  return (
    <View style={styles.choices}>
      {searching && (
        <TextField
          label="Find a disc"
          value={search}
          onChangeText={setSearch}
          hint={discs.some(isOffered) ? null : 'No disc in the Bag has that name.'}
          autoCorrect={false}
          testID="disc-search"
        />
      )}
      <Choices
        optional
        label="Disc (optional)"
        options={shown.map(chipOf)}
        value={value}
        onChange={choose}
        testID="setup-disc"
      />
      {!searching && shown.length < discs.length && (
        <Button
          compact
          title={`Show all ${discs.length} discs`}
          kind="secondary"
          onPress={() => setSearch('')}
          testID="show-all-discs"
        />
      )}
    </View>
  );
}

DiscChoices.propTypes = {
  discs: PropTypes.arrayOf(PropTypes.shape({
    id: PropTypes.string,
    name: PropTypes.string,
    weightG: PropTypes.number,
    colour: PropTypes.string,
  })).isRequired,
  value: PropTypes.string,
  onChange: PropTypes.func.isRequired,
};

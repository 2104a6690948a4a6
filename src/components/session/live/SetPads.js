import PropTypes from 'prop-types';
import { View } from 'react-native';
import { radius, Text, themedStyles } from '../../../design-system';
import { PAD_REACH, setPadGrid } from '../../../domain/liveLayout';
import FingerButton from './FingerButton';
import { sizeProp } from './layoutProps';

const useStyles = themedStyles((palette) => ({
  some: { borderRadius: radius.control, backgroundColor: palette.panel },
  all: { borderRadius: radius.control, backgroundColor: palette.accent },
}));

/** A pad for each number of hits in a set. The last, for no miss, is amber and fills its row. */
export default function SetPads({ setSize, size, disabled, onLog }) {
  const styles = useStyles();
  const { side, pads } = setPadGrid(setSize, size);
  const fontSize = Math.max(12, Math.min(44, Math.floor(side * 0.55)));
  return (
    <View style={{ height: size.height + PAD_REACH }}>
      {pads.map(({ hits, area }) => (
        <FingerButton
          key={hits}
          label={`${hits} of ${setSize} hit`}
          disabled={disabled}
          onPress={() => onLog({ hits, attempts: setSize })}
          area={[{ position: 'absolute' }, area]}
          style={hits === setSize ? styles.all : styles.some}
          testID={`set-hits-${hits}`}
        >
          <Text
            variant="hero"
            tone={hits === setSize ? 'onAccent' : 'onPanel'}
            allowFontScaling={false}
            style={{ fontSize, lineHeight: Math.ceil(fontSize * 1.2) }}
          >
            {hits}
          </Text>
        </FingerButton>
      ))}
    </View>
  );
}

SetPads.propTypes = {
  setSize: PropTypes.number.isRequired,
  size: sizeProp.isRequired,
  disabled: PropTypes.bool.isRequired,
  onLog: PropTypes.func.isRequired,
};

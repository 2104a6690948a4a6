import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Icon, radius, space, Text, themedStyles } from '../../../design-system';
import { SINGLE_THROWS } from '../../../domain/entries';
import { PAD_REACH } from '../../../domain/liveLayout';
import { padSetSize } from '../../../domain/liveSession';
import { isFull, isLive } from '../../../domain/sessionRules';
import { RESULT_LABELS } from '../../../domain/throwTypes';
import { useLiveActions, useThrowControls } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';
import RESULT_ICONS from '../resultIcons';
import FingerButton from './FingerButton';
import { sizeProp } from './layoutProps';
import SetPads from './SetPads';

const useStyles = themedStyles((palette) => ({
  row: { flex: 1, flexDirection: 'row' },
  miss: { flex: 1, paddingTop: PAD_REACH, paddingRight: space.xs },
  hit: { flex: 1, paddingTop: PAD_REACH, paddingLeft: space.xs },
  cover: { ...StyleSheet.absoluteFill, top: PAD_REACH, backgroundColor: palette.page },
  fill: { flex: 1 },
  pad: { gap: space.xs, borderRadius: radius.pad },
  navy: { backgroundColor: palette.panel },
  amber: { backgroundColor: palette.accent },
  word: { letterSpacing: 1, textTransform: 'uppercase' },
}));

function WordPad({ word, icon, amber, height, ...button }) {
  const styles = useStyles();
  const tone = amber ? 'onAccent' : 'onPanel';
  const size = Math.min(44, Math.floor(height / 3));
  return (
    <FingerButton label={word} style={[styles.pad, amber ? styles.amber : styles.navy]} {...button}>
      <Icon name={icon} size={size} tone={tone} />
      <Text
        variant="hero"
        tone={tone}
        allowFontScaling={false}
        style={[styles.word, { fontSize: size, lineHeight: size + space.sm }]}
      >
        {word}
      </Text>
    </FingerButton>
  );
}

WordPad.propTypes = {
  word: PropTypes.string.isRequired,
  icon: PropTypes.string.isRequired,
  amber: PropTypes.bool.isRequired,
  height: PropTypes.number.isRequired,
};

/** Miss and Hit, or a set's numbers, with the reach above them. While the session is paused, Resume covers them. */
export default function Pads({ size }) {
  const styles = useStyles();
  const { unpause } = useLiveActions();
  const { logEntry } = useThrowControls();
  const disabled = useSessionValue(({ session, log }) => !isLive(session) || isFull(log));
  const paused = useSessionValue((state) => state.session?.status === 'paused');
  const setSize = useSessionValue(padSetSize);

  return (
    <View style={{ width: size.width, height: size.height + PAD_REACH }}>
      {setSize > 1 ? <SetPads setSize={setSize} size={size} disabled={disabled} onLog={logEntry} /> : (
        <View style={styles.row}>
          {['miss', 'hit'].map((result) => (
            <WordPad
              key={result}
              word={RESULT_LABELS[result]}
              icon={RESULT_ICONS[result]}
              amber={result === 'hit'}
              height={size.height}
              disabled={disabled}
              onPress={() => logEntry(SINGLE_THROWS[result])}
              area={styles[result]}
              testID={result}
            />
          ))}
        </View>
      )}
      {paused && (
        <View style={styles.cover}>
          <WordPad amber once word="Resume" icon="play" height={size.height} onPress={unpause} area={styles.fill} testID="pause" />
        </View>
      )}
    </View>
  );
}

Pads.propTypes = { size: sizeProp.isRequired };

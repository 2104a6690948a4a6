import { View } from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';
import NoticeBanner from '../../components/app/NoticeBanner';
import LiveBar from '../../components/session/live/LiveBar';
import Pads from '../../components/session/live/Pads';
import Scoreboard from '../../components/session/live/Scoreboard';
import StatusStrip from '../../components/session/live/StatusStrip';
import ThrowTypeChip from '../../components/session/live/ThrowTypeChip';
import Trail from '../../components/session/live/Trail';
import UndoButton from '../../components/session/live/UndoButton';
import { space, Text, themedStyles } from '../../design-system';
import { CONTROL_HEIGHT, EDGE, liveLayout, PAD_REACH } from '../../domain/liveLayout';
import { useLiveScreen, useThrowControls } from '../../hooks/liveSession';
import { useSessionValue } from '../../hooks/session';

const useStyles = themedStyles((palette) => ({
  // A browser that took a resting finger for a scroll or a selection would cancel every other touch.
  page: { flex: 1, backgroundColor: palette.page, touchAction: 'none', userSelect: 'none' },
  wide: { flexDirection: 'row', justifyContent: 'space-between' },
  abovePads: { flex: 1, marginBottom: -PAD_REACH },
  score: { flex: 1, zIndex: 1 },
  fill: { flex: 1 },
  title: { flex: 1, textAlign: 'center' },
  tools: { height: CONTROL_HEIGHT, flexDirection: 'row', gap: space.sm },
}));

export default function LiveScreen() {
  useLiveScreen();
  const styles = useStyles();
  const { logThrow, undo, selectThrowType } = useThrowControls();
  const title = useSessionValue((state) => state.title);
  const frame = useSafeAreaFrame();
  const insets = useSafeAreaInsets();
  const { wide, panelWidth, score, strip, trail, clear, pads } = liveLayout(frame, insets);
  const margins = {
    paddingTop: insets.top + EDGE,
    paddingBottom: insets.bottom + EDGE,
    paddingLeft: insets.left + EDGE,
    paddingRight: insets.right + EDGE,
  };
  const scoreboard = <Scoreboard score={score} />;

  return (
    <View style={[styles.page, wide && styles.wide, margins]}>
      <View style={wide ? { width: panelWidth } : styles.abovePads}>
        <LiveBar>
          {score.form === 'bar' ? scoreboard : (
            <Text variant="strong" role="heading" numberOfLines={2} allowFontScaling={false} style={styles.title}>
              {title}
            </Text>
          )}
        </LiveBar>
        <View style={styles.score}>
          {score.form !== 'bar' && scoreboard}
          <NoticeBanner floating />
        </View>
        {strip && <StatusStrip />}
        <View style={styles.tools}>
          <ThrowTypeChip onSelect={selectThrowType} style={styles.fill} />
          <UndoButton onPress={undo} style={styles.fill} />
        </View>
        <View style={{ height: clear }}>{trail && <Trail />}</View>
      </View>
      <Pads size={pads} onThrow={logThrow} />
    </View>
  );
}

import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';
import NoticeBanner from '../../components/app/NoticeBanner';
import Conditions from '../../components/session/live/Conditions';
import LiveBar from '../../components/session/live/LiveBar';
import { Note } from '../../components/session/live/Notes';
import Pads from '../../components/session/live/Pads';
import Scoreboard from '../../components/session/live/Scoreboard';
import SessionTitle from '../../components/session/live/SessionTitle';
import StatusStrip from '../../components/session/live/StatusStrip';
import Tools from '../../components/session/live/Tools';
import Trail from '../../components/session/live/Trail';
import { themedStyles } from '../../design-system';
import { CONTROL_HEIGHT, EDGE, liveLayout, PAD_REACH } from '../../domain/liveLayout';
import { useLiveScreen } from '../../hooks/liveSession';
import { useSessionValue } from '../../hooks/session';

const useStyles = themedStyles((palette) => ({
  // A browser that took a resting finger for a scroll or a selection would cancel every other touch.
  page: { flex: 1, backgroundColor: palette.page, touchAction: 'none', userSelect: 'none' },
  wide: { flexDirection: 'row', justifyContent: 'space-between' },
  abovePads: { flex: 1, marginBottom: -PAD_REACH },
  score: { flex: 1 },
  toast: { zIndex: 1 },
}));

export default function LiveScreen() {
  useLiveScreen();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const hasTarget = useSessionValue((state) => Boolean(state.session?.targetAttempts));
  const layout = liveLayout(useSafeAreaFrame(), insets, hasTarget);
  const { wide, panelWidth, conditions, score, note, strip, trail, clear, pads } = layout;
  const margins = {
    paddingTop: insets.top + EDGE,
    paddingBottom: insets.bottom + EDGE,
    paddingLeft: insets.left + EDGE,
    paddingRight: insets.right + EDGE,
  };
  const inBar = score.form === 'bar';
  const words = <Note height={note || CONTROL_HEIGHT} withHitRule={score.form !== 'stacked'} />;

  return (
    <GestureHandlerRootView style={[styles.page, wide && styles.wide, margins]}>
      <View style={wide ? { width: panelWidth } : styles.abovePads}>
        <LiveBar>{inBar ? <Scoreboard score={score} /> : <SessionTitle />}</LiveBar>
        {conditions && <Conditions />}
        <View style={styles.score}>{!inBar && <Scoreboard score={score} />}</View>
        {note > 0 && words}
        {/* A toast lies over the strip, so that it never hides the score. */}
        <View style={styles.toast}><NoticeBanner floating /></View>
        {strip && <StatusStrip hasTarget={hasTarget}>{note === 0 && words}</StatusStrip>}
        <Tools width={panelWidth} withRedo={!strip} />
        {/* The latest throws lie between Undo and the pads, so that a tap which misses a pad does nothing. */}
        <View style={{ height: clear }}>{trail && <Trail height={clear} />}</View>
      </View>
      <Pads size={pads} />
    </GestureHandlerRootView>
  );
}

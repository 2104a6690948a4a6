import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { equalDigits, Meter, radius, Row, space, Text, themedStyles, usePalette } from '../../design-system';
import { useBackupValue } from '../../hooks/backup';

const useStyles = themedStyles((palette) => ({
  scrim: { justifyContent: 'center', padding: space.sm, backgroundColor: palette.scrim },
  box: {
    width: '100%',
    maxWidth: 420,
    alignSelf: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.xl,
    borderRadius: radius.pad,
    backgroundColor: palette.card,
  },
  label: { flex: 1 },
}));

/** Work that is under way. It is no `Dialog`: iOS cannot open the share sheet while a modal comes or goes. */
export default function WorkCover() {
  const styles = useStyles();
  const palette = usePalette();
  const work = useBackupValue((state) => state.work);
  return work && (
    <View style={[StyleSheet.absoluteFill, styles.scrim]}>
      <View style={styles.box} testID="data-work">
        <Row>
          <ActivityIndicator aria-label="Working" color={palette.quiet} />
          <Text variant="strong" style={styles.label}>{work.label}</Text>
          {work.percent !== null && <Text tone="quiet" style={equalDigits}>{`${work.percent}%`}</Text>}
        </Row>
        <Meter fraction={work.percent / 100} label={work.label} />
      </View>
    </View>
  );
}

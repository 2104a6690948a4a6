import { useRoute } from '@react-navigation/native';
import { FlatList, View } from 'react-native';
import Page, { PAGE_CONTENT } from '../../components/app/Page';
import { equalDigits, Row, space, Text, themedStyles } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { formatScore } from '../../domain/counts';
import { formatRange } from '../../domain/days';
import { formatDistance } from '../../domain/distance';
import { THROW_TYPE_LABELS, THROW_TYPES } from '../../domain/throwTypes';
import { WIND_LEVEL_LABELS, WIND_LEVELS } from '../../domain/wind';
import { useSettings } from '../../hooks/settings';

const useStyles = themedStyles((palette) => ({
  content: { ...PAGE_CONTENT, gap: 0 },
  header: { gap: space.md, paddingBottom: space.sm },
  line: { paddingVertical: space.sm, borderTopWidth: 1, borderTopColor: palette.hairline },
  name: { flex: 1.6 },
  cell: { flex: 1, alignItems: 'flex-end' },
}));

const inOrder = (a, b) => THROW_TYPES.indexOf(a.throwType) - THROW_TYPES.indexOf(b.throwType)
  || WIND_LEVELS.indexOf(a.windLevel) - WIND_LEVELS.indexOf(b.windLevel)
  || a.distanceM - b.distanceM;

/** What "Are you improving?" compared: each throw type, wind level and distance that both periods have. */
export default function ComparisonScreen() {
  const { conditions, periods } = useRoute().params;
  const { units } = useSettings();
  const styles = useStyles();

  const cellOf = (counts) => (
    <View style={styles.cell}>
      <Text variant="strong" style={equalDigits}>{formatAccuracy(counts)}</Text>
      <Text variant="caption" tone="quiet" style={equalDigits}>{formatScore(counts)}</Text>
    </View>
  );

  const lineOf = ({ item: { throwType, windLevel, distanceM, before, recent } }) => (
    <Row accessible style={styles.line} testID="change-row">
      <View style={styles.name}>
        <Text variant="strong">{THROW_TYPE_LABELS[throwType]}</Text>
        <Text variant="caption" tone="quiet">
          {WIND_LEVEL_LABELS[windLevel]}{distanceM && ` · ${formatDistance(distanceM, units)}`}
        </Text>
      </View>
      {cellOf(before)}
      {cellOf(recent)}
    </Row>
  );

  return (
    <Page list title="Like for like">
      <FlatList
        data={[...conditions].sort(inOrder)}
        renderItem={lineOf}
        initialNumToRender={16}
        tabIndex={0}
        contentContainerStyle={styles.content}
        ListHeaderComponentStyle={styles.header}
        ListHeaderComponent={(
          <>
            <Text tone="quiet" testID="change-periods">
              Then is {formatRange(periods.before)}, and now is {formatRange(periods.recent)}. Only what you threw in
              both is compared.
            </Text>
            <Row>
              <View style={styles.name} />
              {['Then', 'Now'].map((name) => (
                <View key={name} style={styles.cell}><Text variant="label" tone="quiet">{name}</Text></View>
              ))}
            </Row>
          </>
        )}
      />
    </Page>
  );
}

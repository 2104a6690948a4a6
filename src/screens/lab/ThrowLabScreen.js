import { useNavigation, useRoute } from '@react-navigation/native';
import { Fragment, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import Loaded from '../../components/app/Loaded';
import Page, { PAGE_CONTENT } from '../../components/app/Page';
import CueCard from '../../components/lab/CueCard';
import ThrowTypeChoices from '../../components/session/ThrowTypeChoices';
import { Text } from '../../design-system';
import { cuesFor } from '../../domain/cues';
import { DEFAULT_THROW_TYPE } from '../../domain/throwTypes';
import { useMarkedCue } from '../../hooks/focus';

const styles = StyleSheet.create({ anchor: { marginTop: -PAGE_CONTENT.gap } });

/** The route's `throwType` chooses the cards, and its `cueId` names one to scroll to. */
export default function ThrowLabScreen() {
  const navigation = useNavigation();
  const { throwType = DEFAULT_THROW_TYPE, cueId } = useRoute().params ?? {};
  const { read, mark, unmark } = useMarkedCue();
  const scroller = useRef(null);

  // A card that is already laid out reports no position, so an empty view is put above it to report one.
  function scrollToAnchor({ nativeEvent }) {
    scroller.current.scrollTo({ y: nativeEvent.layout.y, animated: false });
    navigation.setParams({ cueId: undefined });
  }

  return (
    <Page list kind="tab" title="Throw Lab">
      <ScrollView ref={scroller} contentContainerStyle={PAGE_CONTENT}>
        <ThrowTypeChoices
          value={throwType}
          onChange={(chosen) => navigation.setParams({ throwType: chosen })}
          testID="lab-type"
        />
        <Loaded read={read}>
          {({ markedId }) => cuesFor(throwType).map((cue) => (
            <Fragment key={cue.id}>
              {cue.id === cueId && <View style={styles.anchor} onLayout={scrollToAnchor} />}
              <CueCard cue={cue} marked={cue.id === markedId} onMark={() => mark(cue)} onUnmark={unmark} />
            </Fragment>
          ))}
        </Loaded>
        <Text variant="caption" tone="quiet">
          Cues suit either hand. The nose is the front of the disc, and the outer edge is the side furthest
          from you. The mark is the defender who guards the thrower. A putt is a short throw into a disc golf basket.
        </Text>
      </ScrollView>
    </Page>
  );
}

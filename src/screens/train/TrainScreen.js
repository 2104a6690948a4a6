import { useNavigation } from '@react-navigation/native';
import { FlatList, StyleSheet } from 'react-native';
import Loaded from '../../components/app/Loaded';
import Page, { PAGE_CONTENT } from '../../components/app/Page';
import DrillItem from '../../components/drills/DrillItem';
import RecentDrills from '../../components/train/RecentDrills';
import StartActions from '../../components/train/StartActions';
import TodaysFocus from '../../components/train/TodaysFocus';
import WeekLine from '../../components/train/WeekLine';
import { Button, Icon, ListItem, Section } from '../../design-system';
import { useDrillList } from '../../hooks/train';
import useTopAfterSession from '../../hooks/useTopAfterSession';

// Custom drills start below the fold, so launch draws only the first few.
const FIRST_ROWS = 4;

const styles = StyleSheet.create({ header: { gap: PAGE_CONTENT.gap } });

const renderDrill = ({ item }) => <DrillItem drill={item} />;

export default function TrainScreen() {
  const navigation = useNavigation();
  const drills = useDrillList();
  const list = useTopAfterSession();
  const create = () => navigation.navigate('DrillEditor');

  return (
    <Page
      list
      kind="tab"
      title="Train"
      action={<Button compact title="New drill" icon="add" kind="plain" onPress={create} testID="new-drill" />}
    >
      <FlatList
        ref={list}
        data={drills.isError ? null : drills.data?.custom}
        renderItem={renderDrill}
        initialNumToRender={FIRST_ROWS}
        contentContainerStyle={PAGE_CONTENT}
        ListHeaderComponentStyle={styles.header}
        ListHeaderComponent={(
          <>
            <WeekLine />
            <TodaysFocus />
            <StartActions />
            <Loaded read={drills}>
              {({ builtIn, custom, recent }) => (
                <>
                  <RecentDrills drills={recent} />
                  <Section title="Drills">{builtIn.map((drill) => <DrillItem key={drill.id} drill={drill} />)}</Section>
                  <Section title="Your drills">
                    {custom.length === 0 && (
                      <ListItem
                        title="Create your own drill"
                        detail="Your throws, steps and target"
                        leading={<Icon name="add-circle-outline" size={26} tone="accentInk" />}
                        onPress={create}
                        testID="create-drill"
                      />
                    )}
                  </Section>
                </>
              )}
            </Loaded>
          </>
        )}
      />
    </Page>
  );
}

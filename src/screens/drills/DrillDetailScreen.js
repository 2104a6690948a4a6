import { useNavigation, useRoute } from '@react-navigation/native';
import Loaded from '../../components/app/Loaded';
import Page from '../../components/app/Page';
import DrillOverview from '../../components/drills/DrillOverview';
import { AskingButton, Button } from '../../design-system';
import { useDrillDetail } from '../../hooks/drills';
import { useOpenSetup } from '../../hooks/session';

const DELETE_QUESTION = {
  title: 'Delete this drill?',
  message: 'Its sessions stay in your history, where they will show as “Deleted drill”.',
  action: 'Delete drill',
};

export default function DrillDetailScreen() {
  const navigation = useNavigation();
  const { drillId } = useRoute().params;
  const { read, duplicate, remove } = useDrillDetail(drillId);
  const openSetup = useOpenSetup(drillId);
  const drill = read.data?.drill;

  const edit = () => navigation.navigate('DrillEditor', { drill });

  const action = drill?.builtIn
    ? { title: 'Duplicate', icon: 'copy-outline', onPress: duplicate, testID: 'drill-duplicate' }
    : { title: 'Edit', icon: 'create-outline', onPress: edit, testID: 'drill-edit' };

  return (
    <Page
      title="Drill"
      action={drill && <Button compact kind="plain" {...action} />}
      footer={drill && <Button title="Start" icon="play" onPress={openSetup} testID="drill-start" />}
    >
      <Loaded read={read}>{({ best }) => drill && <DrillOverview drill={drill} best={best} />}</Loaded>
      {drill && !drill.builtIn && (
        <AskingButton
          title="Delete drill"
          icon="trash-outline"
          question={DELETE_QUESTION}
          onConfirm={remove}
          testID="drill-delete"
        />
      )}
    </Page>
  );
}

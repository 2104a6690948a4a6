import { useNavigation } from '@react-navigation/native';
import CollectionPage from '../../components/app/CollectionPage';
import GoalItem from '../../components/goals/GoalItem';
import { useGoals } from '../../hooks/goals';

const EMPTY = {
  icon: 'flag-outline',
  title: 'Set your first goal',
  message: 'Aim for an accuracy, a number of throws or a day streak. Saved sessions fill its bar.',
};

const renderGoal = ({ item }) => <GoalItem goal={item} />;

export default function GoalsScreen() {
  const navigation = useNavigation();
  return (
    <CollectionPage
      kind="inTab"
      title="Goals"
      read={useGoals()}
      renderItem={renderGoal}
      empty={EMPTY}
      add={{ title: 'Add a goal', onPress: () => navigation.navigate('GoalEditor'), testID: 'add-goal' }}
    />
  );
}

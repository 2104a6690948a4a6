import { useNavigation } from '@react-navigation/native';
import CollectionPage from '../../components/app/CollectionPage';
import DiscItem from '../../components/bag/DiscItem';
import { useBag } from '../../hooks/bag';

const EMPTY = {
  icon: 'bag-outline',
  title: 'Your Bag is empty',
  message: 'Add a disc, choose it when you start a session, and see how well you throw it.',
};

const keyOf = ({ disc }) => disc.id;
const renderDisc = ({ item }) => <DiscItem {...item} />;

export default function BagScreen() {
  const navigation = useNavigation();
  return (
    <CollectionPage
      kind="tab"
      title="Bag"
      read={useBag()}
      keyExtractor={keyOf}
      renderItem={renderDisc}
      empty={EMPTY}
      add={{ title: 'Add a disc', onPress: () => navigation.navigate('DiscEditor'), testID: 'add-disc' }}
    />
  );
}

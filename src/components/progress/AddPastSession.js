import { useNavigation } from '@react-navigation/native';
import { Button } from '../../design-system';

export default function AddPastSession() {
  const navigation = useNavigation();
  return (
    <Button
      kind="secondary"
      title="Add a past session"
      icon="add"
      onPress={() => navigation.navigate('PastSession')}
      testID="add-past-session"
    />
  );
}

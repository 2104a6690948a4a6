import { ScrollView } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { EmptyState, space, themedStyles } from '../../design-system';

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, backgroundColor: palette.page },
  content: { flexGrow: 1, padding: space.lg },
}));

/** A whole screen that says why the app is not showing. Takes the props of `EmptyState`. */
export default function MessageScreen(props) {
  const styles = useStyles();
  return (
    <SafeAreaView style={styles.page}>
      <ScrollView contentContainerStyle={styles.content}>
        <EmptyState icon="alert-circle-outline" {...props} />
      </ScrollView>
    </SafeAreaView>
  );
}

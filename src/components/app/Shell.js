import PropTypes from 'prop-types';
import { StatusBar, View } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { TapShield, themedStyles, useScheme } from '../../design-system';

const useStyles = themedStyles((palette) => ({ root: { flex: 1, backgroundColor: palette.page } }));

/** The window: its ground colour, status bar and safe areas. */
export default function Shell({ children }) {
  const styles = useStyles();
  return (
    <View style={styles.root}>
      <StatusBar barStyle={useScheme() === 'dark' ? 'light-content' : 'dark-content'} />
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>{children}</SafeAreaProvider>
      <TapShield />
    </View>
  );
}

Shell.propTypes = { children: PropTypes.node.isRequired };

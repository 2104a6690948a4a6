import PropTypes from 'prop-types';
import { ServicesProvider } from '../../context/services';
import { Button, Meter, Text } from '../../design-system';
import useLaunch from '../../hooks/useLaunch';
import { explainFailure } from '../../services/failures';
import MessageScreen from './MessageScreen';

/** Renders the app once its data is open, or says why it would not open. */
export default function Launch({ launcher, children }) {
  const { services, error, upgraded, retry } = useLaunch(launcher);
  if (error) {
    return (
      <MessageScreen
        title="Your data could not be opened"
        message={explainFailure(error, 'The file could not be read.')}
        testID="launch-failed"
      >
        <Button title="Try again" onPress={retry} testID="launch-retry" />
        <Text variant="caption" tone="quiet">
          Nothing has been deleted or replaced. As a last resort, clear the app’s storage or reinstall it,
          which erases everything, and then import your latest export.
        </Text>
      </MessageScreen>
    );
  }
  if (upgraded !== undefined) {
    return (
      <MessageScreen
        icon="sync-outline"
        title="Updating your data"
        message="This happens once. If the app closes meanwhile, nothing is lost."
        testID="upgrading"
      >
        <Meter fraction={upgraded} label="Updating your data" />
      </MessageScreen>
    );
  }
  return services && <ServicesProvider services={services}>{children}</ServicesProvider>;
}

Launch.propTypes = { launcher: PropTypes.shape({}).isRequired, children: PropTypes.node.isRequired };

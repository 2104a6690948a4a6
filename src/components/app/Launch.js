import PropTypes from 'prop-types';
import { Recovery } from '../../context/recovery';
import { ServicesProvider } from '../../context/services';
import { Button, Meter } from '../../design-system';
import useLaunch from '../../hooks/useLaunch';
import LaunchFailure from './LaunchFailure';
import MessageScreen from './MessageScreen';

/** Renders the app, or says why its data is not open. */
export default function Launch({ launcher, children }) {
  const { services, isOpen, error, upgraded, wasSetAside, retry, fail, setAside, carryOn } = useLaunch(launcher);
  if (error) return <LaunchFailure error={error} onRetry={retry} onSetAside={setAside} />;
  if (isOpen && wasSetAside) {
    const importBackup = () => {
      services.backups.chooseBackup();
      carryOn();
    };
    return (
      <MessageScreen
        icon="archive-outline"
        title="The file is set aside"
        message="Import your latest export to get your data back. If there is a safety copy, it is still in Settings."
        testID="set-aside"
      >
        <Button title="Import a backup" onPress={importBackup} testID="launch-import" />
        <Button title="Start afresh" kind="secondary" onPress={carryOn} testID="launch-afresh" />
      </MessageScreen>
    );
  }
  if (upgraded !== undefined) {
    return (
      <MessageScreen
        icon="sync-outline"
        title={`Updating your data: ${Math.floor(upgraded * 100)}%`}
        message="This happens once. If the app closes meanwhile, nothing is lost."
        testID="upgrading"
      >
        <Meter fraction={upgraded} label="Updating your data" />
      </MessageScreen>
    );
  }
  return services && (
    <ServicesProvider services={services}>
      <Recovery.Provider value={fail}>{children}</Recovery.Provider>
    </ServicesProvider>
  );
}

Launch.propTypes = { launcher: PropTypes.shape({}).isRequired, children: PropTypes.node.isRequired };

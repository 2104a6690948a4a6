import PropTypes from 'prop-types';
import { useState } from 'react';
import { AskingButton, Button } from '../../design-system';
import { explainFailure, mayBeTheFile } from '../../services/failures';
import MessageScreen from './MessageScreen';

const SET_ASIDE_QUESTION = {
  title: 'Set the file aside?',
  message: 'The file stays on this device, but the app stops using it. You can then import a backup or start afresh.',
  action: 'Set it aside',
};

/** Says why the data would not open, and offers to go on without the file if the file may be the cause. */
export default function LaunchFailure({ error, onRetry, onSetAside }) {
  const [problem, setProblem] = useState(null);
  const setAside = () => onSetAside().catch((cause) => setProblem(explainFailure(cause, 'The file was not set aside.')));
  return (
    <MessageScreen
      title="Your data could not be opened"
      message={problem ?? explainFailure(error, 'Nothing has been deleted.', 'You can set the file aside and go on without it.')}
      testID="launch-failed"
    >
      <Button title="Try again" onPress={onRetry} testID="launch-retry" />
      {mayBeTheFile(error) && (
        <AskingButton
          title="Set the file aside"
          kind="secondary"
          question={SET_ASIDE_QUESTION}
          onConfirm={setAside}
          testID="launch-set-aside"
        />
      )}
    </MessageScreen>
  );
}

LaunchFailure.propTypes = {
  error: PropTypes.instanceOf(Error).isRequired,
  onRetry: PropTypes.func.isRequired,
  onSetAside: PropTypes.func.isRequired,
};

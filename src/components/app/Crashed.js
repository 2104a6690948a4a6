import PropTypes from 'prop-types';
import { Button } from '../../design-system';
import MessageScreen from './MessageScreen';

export default function Crashed({ resetErrorBoundary }) {
  return (
    <MessageScreen
      title="Something went wrong"
      message="Every throw that was counted is saved. If you were in a session, you can resume it."
      testID="crashed"
    >
      <Button title="Reopen" onPress={() => resetErrorBoundary()} testID="crashed-reopen" />
    </MessageScreen>
  );
}

Crashed.propTypes = { resetErrorBoundary: PropTypes.func.isRequired };

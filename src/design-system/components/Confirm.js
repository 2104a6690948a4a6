import PropTypes from 'prop-types';
import { useKeptClear } from '../clearance';
import Button from './Button';
import Dialog from './Dialog';

/**
 * The two answers to a destructive question, as children of a `Dialog`. It moves so that `action` is
 * never over the control that raised the question.
 */
export function ConfirmButtons({ action, onConfirm, onCancel }) {
  return (
    <>
      <Button ref={useKeptClear()} title={action} kind="danger" onPress={onConfirm} testID="dialog-confirm" />
      <Button title="Cancel" kind="secondary" onPress={onCancel} testID="dialog-cancel" />
    </>
  );
}

ConfirmButtons.propTypes = {
  action: PropTypes.string.isRequired,
  onConfirm: PropTypes.func.isRequired,
  onCancel: PropTypes.func.isRequired,
};

export default function Confirm({ title, message, action, onConfirm, onCancel }) {
  return (
    <Dialog title={title} message={message} onDismiss={onCancel}>
      <ConfirmButtons action={action} onConfirm={onConfirm} onCancel={onCancel} />
    </Dialog>
  );
}

Confirm.propTypes = {
  title: PropTypes.string.isRequired,
  message: PropTypes.string.isRequired,
  ...ConfirmButtons.propTypes,
};

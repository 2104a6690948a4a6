import PropTypes from 'prop-types';
import Button from './Button';
import Choices from './Choices';
import Dialog from './Dialog';

/** A dialog that one tap on a chip answers. The other props are those of `Choices`. */
export default function ChoiceDialog({ title, message = null, onCancel, ...choices }) {
  return (
    <Dialog
      title={title}
      message={message}
      onDismiss={onCancel}
      footer={<Button title="Cancel" kind="secondary" onPress={onCancel} testID="dialog-cancel" />}
    >
      <Choices {...choices} />
    </Dialog>
  );
}

ChoiceDialog.propTypes = {
  title: PropTypes.string.isRequired,
  message: PropTypes.string,
  onCancel: PropTypes.func.isRequired,
};

import PropTypes from 'prop-types';
import { useState } from 'react';
import { Button, Dialog, styleProp } from '../../../design-system';
import { THROW_TYPE_LABELS } from '../../../domain/throwTypes';
import { useSessionValue } from '../../../hooks/session';
import ThrowTypeChoices from '../ThrowTypeChoices';

export default function ThrowTypeChip({ onSelect, style = null }) {
  const throwType = useSessionValue((state) => state.selection.throwType);
  const [choosing, setChoosing] = useState(false);
  const close = () => setChoosing(false);

  function choose(type) {
    onSelect(type);
    close();
  }

  return (
    <>
      <Button
        compact
        title={THROW_TYPE_LABELS[throwType]}
        label={`Throw type: ${THROW_TYPE_LABELS[throwType]}. Change`}
        icon="chevron-down"
        kind="secondary"
        onPress={() => setChoosing(true)}
        style={style}
        testID="live-throw-type"
      />
      {choosing && (
        <Dialog title="Change throw type" onDismiss={close}>
          <ThrowTypeChoices label="For the throws that follow" value={throwType} onChange={choose} />
          <Button title="Cancel" kind="secondary" onPress={close} testID="dialog-cancel" />
        </Dialog>
      )}
    </>
  );
}

ThrowTypeChip.propTypes = { onSelect: PropTypes.func.isRequired, style: styleProp };

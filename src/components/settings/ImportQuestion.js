import PropTypes from 'prop-types';
import { useState } from 'react';
import { Button, ButtonRow, ConfirmButtons, Dialog, Text } from '../../design-system';
import { describeInventory } from '../../domain/backup/inventory';
import { formatMoment } from '../../domain/stamps';
import { useBackups } from '../../hooks/backup';

/** What a backup holds and what each way of importing it does. Replace asks again if the device has records. */
export default function ImportQuestion({ backup, onDevice, safetyCopy = null }) {
  const { merge, replace, dismiss } = useBackups();
  const [confirming, setConfirming] = useState(false);
  const held = describeInventory(backup.inventory) ?? 'only settings';
  const lost = describeInventory(onDevice);

  // One dialog serves both steps: iOS cannot present a second while the first is leaving.
  if (confirming) {
    const earlier = safetyCopy ? `, in place of the one from ${formatMoment(safetyCopy.madeMs)}` : '';
    return (
      <Dialog title="Replace all your data?" message={`This deletes ${lost} from this device.`} onDismiss={dismiss}>
        <Text variant="caption" testID="import-way-back">{`A safety copy of it is kept in Settings${earlier}.`}</Text>
        <ConfirmButtons action="Delete and replace" onConfirm={replace} onCancel={dismiss} />
      </Dialog>
    );
  }
  return (
    <Dialog
      title="Import this backup?"
      message={`Made on ${formatMoment(backup.exportedAt)}. It holds ${held}.`}
      onDismiss={dismiss}
      footer={(
        <>
          <ButtonRow
            other={{ title: 'Replace', onPress: lost ? () => setConfirming(true) : replace, testID: 'import-replace' }}
            main={{ title: 'Merge', onPress: merge, testID: 'import-merge' }}
          />
          <Button title="Cancel" kind="plain" onPress={dismiss} testID="dialog-cancel" />
        </>
      )}
    >
      <Text variant="caption" testID="import-merge-effect">
        <Text variant="label">Merge</Text> adds what is missing or was deleted, and takes the later edit of each record.
      </Text>
      <Text variant="caption" testID="import-replace-effect">
        <Text variant="label">Replace</Text>
        {lost ? ' deletes all your records, and takes the backup’s.' : ' also takes the backup’s settings. There is nothing here to delete.'}
      </Text>
    </Dialog>
  );
}

const inventory = PropTypes.objectOf(PropTypes.number);

ImportQuestion.propTypes = {
  backup: PropTypes.shape({ exportedAt: PropTypes.string, inventory }).isRequired,
  onDevice: inventory.isRequired,
  safetyCopy: PropTypes.shape({ madeMs: PropTypes.number }),
};

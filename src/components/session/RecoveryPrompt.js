import PropTypes from 'prop-types';
import { useState } from 'react';
import { useServices } from '../../context/services';
import { Button, ConfirmButtons, Dialog } from '../../design-system';
import { formatScore } from '../../domain/counts';
import { formatStamp } from '../../domain/stamps';
import { useDiscard } from '../../hooks/removals';
import { useSessionFlow } from '../../hooks/session';
import useAction from '../../hooks/useAction';
import discardQuestion from './discardQuestion';

export default function RecoveryPrompt({ onClose, onDiscarded }) {
  const service = useServices().session;
  const [{ session, log, title }] = useState(service.store.getState);
  const [confirming, setConfirming] = useState(false);
  const flow = useSessionFlow();
  const discardSession = useDiscard();

  const discard = useAction(async () => {
    await discardSession().finally(onClose);
    onDiscarded();
  }, 'The session was not discarded.');

  function resume() {
    onClose();
    return flow.resume({ unpause: false });
  }

  // One dialog serves both steps: iOS cannot present a second while the first is leaving.
  if (confirming) {
    const { action, ...words } = discardQuestion(log);
    const cancel = () => setConfirming(false);
    return (
      <Dialog {...words} onDismiss={cancel}>
        <ConfirmButtons action={action} onConfirm={discard} onCancel={cancel} />
      </Dialog>
    );
  }
  return (
    <Dialog
      title="Resume or Discard?"
      message={`${title} is unfinished at ${formatScore(log)}. It began on ${formatStamp(session.startedAt)}.`}
      onDismiss={onClose}
    >
      <Button title="Resume" onPress={resume} testID="recovery-resume" />
      <Button
        title="Discard"
        kind="secondary"
        onPress={log.attempts > 0 || session.note ? () => setConfirming(true) : discard}
        testID="recovery-discard"
      />
      <Button title="Not now" kind="plain" onPress={onClose} testID="recovery-later" />
    </Dialog>
  );
}

RecoveryPrompt.propTypes = { onClose: PropTypes.func.isRequired, onDiscarded: PropTypes.func.isRequired };

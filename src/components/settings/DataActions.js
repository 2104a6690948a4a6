import { AskingButton, Button, Card, Text } from '../../design-system';
import { countOf } from '../../domain/counts';
import { formatDay } from '../../domain/days';
import { dayAt, formatMoment } from '../../domain/stamps';
import { useBackups, useBackupValue, useLastExport, useSafetyCopy } from '../../hooks/backup';

const ERASE_QUESTION = {
  title: 'Erase all data?',
  message: 'This deletes every session, drill, disc, goal and setting, the safety copy and any file set aside. '
    + 'Only a backup that you exported can bring them back.',
  action: 'Erase everything',
};

function describeLastExport({ madeMs, savedSince }) {
  const sessions = savedSince > 0 ? countOf(savedSince, 'session') : 'No sessions';
  if (madeMs !== null) return `Last export made on ${formatDay(dayAt(new Date(madeMs)))}.\n${sessions} saved since.`;
  return savedSince > 0 ? `No export yet. ${sessions} saved so far.` : 'No export yet.';
}

export default function DataActions() {
  const backups = useBackups();
  const busy = useBackupValue((state) => state.busy);
  const lastExport = useLastExport();
  const safetyCopy = useSafetyCopy();
  return (
    <Card>
      <Text tone="quiet">
        Your data is only on this device. Export it to keep a backup or to move to a new phone.
      </Text>
      {lastExport && <Text variant="label" testID="last-export">{describeLastExport(lastExport)}</Text>}
      <Button title="Export data" icon="share-outline" disabled={busy} onPress={backups.exportData} testID="export-data" />
      <Button
        title="Import a backup"
        kind="secondary"
        icon="download-outline"
        disabled={busy}
        onPress={backups.chooseBackup}
        testID="import-data"
      />
      {safetyCopy && (
        <>
          <Button
            title={<>{'Restore safety copy\n'}<Text variant="caption">{formatMoment(safetyCopy.madeMs)}</Text></>}
            kind="secondary"
            icon="arrow-undo-outline"
            disabled={busy}
            onPress={() => backups.openSafetyCopy(safetyCopy.name)}
            testID="restore-safety-copy"
          />
          <Text variant="caption" tone="quiet">
            The safety copy is your data from before an import last changed it. Choose Replace to go back to it.
          </Text>
        </>
      )}
      <AskingButton
        title="Erase all data"
        icon="trash-outline"
        question={ERASE_QUESTION}
        disabled={busy}
        onConfirm={backups.erase}
        testID="erase-data"
      />
    </Card>
  );
}

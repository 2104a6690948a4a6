// Each task takes the services and `onProgress`, and gives what comes next: an `outcome`, a `question`, or nothing.
import { excessOf } from '../../domain/backup/format';
import { describeInventory } from '../../domain/backup/inventory';
import { describeMerge } from '../../domain/backup/merging';
import { readInventory } from '../../storage/everything';
import { eraseEverything } from './erasing';
import { prepareExport } from './exporting';
import { mergeWith, replaceWith } from './importing';
import { openBackup } from './opening';
import { findSafetyCopy } from './status';

const done = (title, ...lines) => ({ outcome: { ok: true, title, detail: lines.filter(Boolean).join('\n') } });

const COPY_KEPT = 'The safety copy has your data as it was before.';

/** Calls `onWritten` when the file is whole, before the share sheet opens. */
export async function exportData(services, onProgress, onWritten) {
  const { name, inventory, size, send } = await prepareExport(services, onProgress);
  onWritten();
  const result = await send();
  if (result === 'cancelled') return {};
  const excess = excessOf(size);
  if (excess) return { outcome: { ok: false, title: 'This export is too large to import', detail: excess } };
  const holds = `${name} holds ${describeInventory(inventory) ?? 'only your settings'}.`;
  return result === 'sent'
    ? done('Data exported', holds)
    : done('Export file made', holds, 'If you chose where to send it, check that it arrived. If not, export again.');
}

export async function askAbout({ database }, onProgress, source) {
  const backup = await openBackup(source, onProgress);
  const onDevice = await database.exclusive(readInventory);
  return { question: { source, backup, onDevice, safetyCopy: await findSafetyCopy(database) } };
}

export async function merge(services, onProgress, backup) {
  const report = await mergeWith(services, backup, onProgress);
  return done('Backup merged', describeMerge(report), report.copied && COPY_KEPT);
}

export async function replace(services, onProgress, backup) {
  const { copied } = await replaceWith(services, backup, onProgress);
  const held = describeInventory(backup.inventory) ?? 'only settings';
  return done('Backup restored', `This device now holds ${held}.`, copied && COPY_KEPT);
}

export async function erase(services) {
  await eraseEverything(services);
  return done('All data erased', 'The app is as it was when you installed it.');
}

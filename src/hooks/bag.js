import { useServices } from '../context/services';
import { DISC_COLOURS } from '../domain/discColours';
import { discFormSchema } from '../domain/schemas/disc';
import { readBagWithCounts, removeDisc, saveDisc } from '../services/bag';
import { newId } from '../services/ids';
import useRecordForm from './useRecordForm';
import useStored from './useStored';

export const useBag = () => useStored('bag', readBagWithCounts);

const BLANK = { name: '', weightG: '', colour: DISC_COLOURS[0], favourite: false, notes: '', archived: false };

/** The form for a stored disc, or without one for a new disc. */
export function useDiscEditor(disc) {
  const services = useServices();
  const values = disc
    ? { ...disc, weightG: String(disc.weightG ?? ''), colour: disc.colour.toLowerCase() }
    : { ...BLANK, id: newId() };

  const { control, submit, guard } = useRecordForm({
    schema: discFormSchema,
    values,
    write: (record) => saveDisc(services, record),
    outcome: 'The disc was not saved.',
  });

  return {
    control,
    submit,
    guard,
    // An imported colour stays on offer beside the swatches.
    colours: [...new Set([...DISC_COLOURS, values.colour])],
    remove: () => removeDisc(services, disc),
  };
}

import { useRoute } from '@react-navigation/native';
import { BoundChoices, BoundText } from '../../components/app/BoundFields';
import DeletableEditorPage from '../../components/app/DeletableEditorPage';
import DiscMark from '../../components/bag/DiscMark';
import FavouriteToggle from '../../components/bag/FavouriteToggle';
import { colourName } from '../../domain/discColours';
import { useDiscEditor } from '../../hooks/bag';

const swatchOf = (colour) => ({
  value: colour, label: colourName(colour) ?? 'Imported', leading: <DiscMark colour={colour} />,
});

export default function DiscEditorScreen() {
  const disc = useRoute().params?.disc;
  const editor = useDiscEditor(disc);
  const { control } = editor;
  return (
    <DeletableEditorPage
      noun="disc"
      stored={Boolean(disc)}
      editor={editor}
      afterDelete="Its sessions stay in your history, marked “Removed disc”."
    >
      <BoundText control={control} name="name" label="Name" testID="disc-name" />
      <BoundText
        control={control}
        name="weightG"
        label="Weight in grams (optional)"
        inputMode="numeric"
        testID="disc-weight"
      />
      <BoundChoices
        control={control}
        name="colour"
        label="Colour"
        options={editor.colours.map(swatchOf)}
        testID="disc-colour"
      />
      <FavouriteToggle control={control} />
      <BoundText multiline control={control} name="notes" label="Notes (optional)" testID="disc-notes" />
    </DeletableEditorPage>
  );
}

import { Field, Text } from '../../design-system';
import { useWidgetEntry } from '../../hooks/widgets';
import Loaded from '../app/Loaded';
import WidgetTile from './WidgetTile';

/** Both sizes of the widget, drawn from the snapshot that the real ones are sent. */
export default function WidgetPreview() {
  return (
    <Loaded read={useWidgetEntry()}>
      {(entry) => (
        <>
          <Text tone="quiet">To add one, touch and hold your phone’s Home Screen and look for Disc Tracker.</Text>
          <Field label="Small"><WidgetTile size="small" entry={entry} /></Field>
          <Field label="Medium"><WidgetTile size="medium" entry={entry} /></Field>
        </>
      )}
    </Loaded>
  );
}

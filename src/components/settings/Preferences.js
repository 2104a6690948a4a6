import { Card, Field, optionsOf, Segments } from '../../design-system';
import { UNIT_LABELS } from '../../domain/wind';
import { useChangeSetting, useSettings } from '../../hooks/settings';

const SWITCHES = [
  { setting: 'units', label: 'Wind speed in', options: optionsOf(UNIT_LABELS), testID: 'units' },
  { setting: 'weekStart', label: 'Week starts on', options: optionsOf({ mon: 'Monday', sun: 'Sunday' }), testID: 'week-start' },
];

export default function Preferences() {
  const settings = useSettings();
  const change = useChangeSetting();
  return (
    <Card>
      {SWITCHES.map(({ setting, label, ...props }) => (
        <Field key={setting} label={label}>
          <Segments {...props} label={label} value={settings[setting]} onChange={(value) => change(setting, value)} />
        </Field>
      ))}
    </Card>
  );
}

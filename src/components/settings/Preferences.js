import { Card, Field, optionsOf, Segments } from '../../design-system';
import { distanceUnitName } from '../../domain/distance';
import { UNIT_LABELS } from '../../domain/wind';
import { useChangeSetting, useSettings } from '../../hooks/settings';

const UNIT_OPTIONS = optionsOf(UNIT_LABELS).map(
  ({ value, label }) => ({ value, label: `${label}, ${distanceUnitName(value)}` }),
);

const SWITCHES = [
  { setting: 'units', label: 'Wind speed and distance in', options: UNIT_OPTIONS, testID: 'units' },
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

import Page from '../../components/app/Page';
import DataActions from '../../components/settings/DataActions';
import Outcome from '../../components/settings/Outcome';
import Preferences from '../../components/settings/Preferences';
import WidgetPreview from '../../components/widgets/WidgetPreview';
import { Section } from '../../design-system';
import { useBackupValue } from '../../hooks/backup';

export default function SettingsScreen() {
  const outcome = useBackupValue((state) => state.outcome);
  return (
    // In the footer, the outcome is in sight however far the page is scrolled, and blocks nothing.
    <Page kind="inTab" title="Settings" footer={outcome && <Outcome {...outcome} />}>
      <Preferences />
      <Section title="Your data"><DataActions /></Section>
      <Section title="Widgets"><WidgetPreview /></Section>
    </Page>
  );
}

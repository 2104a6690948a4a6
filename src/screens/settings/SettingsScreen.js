import Page from '../../components/app/Page';
import DataActions from '../../components/settings/DataActions';
import EraseQuestion from '../../components/settings/EraseQuestion';
import ImportQuestion from '../../components/settings/ImportQuestion';
import Outcome from '../../components/settings/Outcome';
import Preferences from '../../components/settings/Preferences';
import WorkMeter from '../../components/settings/WorkMeter';
import WidgetPreview from '../../components/widgets/WidgetPreview';
import { Section } from '../../design-system';
import { useDataTasks } from '../../hooks/backup';

export default function SettingsScreen() {
  const { question, work, outcome, dismiss, ...tasks } = useDataTasks();

  // In the footer, it is in sight however far the page is scrolled, and blocks nothing.
  const status = outcome ? <Outcome {...outcome} onDismiss={dismiss} /> : work && !question && <WorkMeter {...work} />;

  return (
    <Page kind="inTab" title="Settings" footer={status}>
      <Preferences />
      <Section title="Your data">
        <DataActions
          busy={Boolean(work)}
          onExport={tasks.exportData}
          onImport={tasks.chooseBackup}
          onErase={tasks.askToErase}
        />
      </Section>
      <Section title="Widgets"><WidgetPreview /></Section>
      {question?.task === 'import' && (
        <ImportQuestion
          exportedAt={question.backup.exportedAt}
          inFile={question.inFile}
          onDevice={question.onDevice}
          work={work}
          onChoose={tasks.importBackup}
          onCancel={dismiss}
        />
      )}
      {question?.task === 'erase' && <EraseQuestion work={work} onConfirm={tasks.erase} onCancel={dismiss} />}
    </Page>
  );
}

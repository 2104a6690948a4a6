import PropTypes from 'prop-types';
import { Button } from '../../design-system';
import LeaveQuestion from './LeaveQuestion';
import Page from './Page';

/** A form with Save beneath it, which asks before it drops a change. `editor` comes from `useRecordForm`. */
export default function EditorPage({ title, editor, saveID, action = null, aboveSave = null, list = false, children }) {
  return (
    <Page
      form
      list={list}
      title={title}
      action={action}
      footer={<>{aboveSave}<Button title="Save" onPress={editor.submit} testID={saveID} /></>}
    >
      {children}
      <LeaveQuestion {...editor.guard.question} />
    </Page>
  );
}

EditorPage.propTypes = {
  title: PropTypes.string.isRequired,
  editor: PropTypes.shape({
    submit: PropTypes.func,
    guard: PropTypes.shape({ question: PropTypes.shape({}) }),
  }).isRequired,
  saveID: PropTypes.string.isRequired,
  action: PropTypes.node,
  aboveSave: PropTypes.node,
  list: PropTypes.bool,
  children: PropTypes.node.isRequired,
};

import { openGoals } from '../../e2e/support/more.mjs';
import { addGoal } from '../../e2e/support/records.mjs';
import { shownPicker, turnPickerTo } from '../support/datePicker';
import { pressAndroidBack, swipeBackOnIos } from '../support/leaving';
import { widgets } from '../support/native/widgetBridge';
import { openApp } from '../support/openApp';
import untilQuiet from '../support/untilQuiet';

const QUESTION = 'Discard your changes?';

async function editingGoal(target) {
  const app = openApp();
  await openGoals(app);
  await addGoal(app, '60');
  await app.tap('goal-row');
  await app.type('goal-target', target);
  await app.seeValue('goal-target', target);
  await untilQuiet();
  return app;
}

describe.each([['Android’s Back', pressAndroidBack], ['the iOS swipe', swipeBackOnIos]])('%s', (name, leave) => {
  test('asks before it drops an edit, each time', async () => {
    const app = await editingGoal('75');
    leave();
    await app.seeText(QUESTION);
    await app.tap('dialog-cancel');
    await app.seeNo('dialog-cancel');
    await app.seeValue('goal-target', '75');
    leave();
    await app.tap('dialog-confirm');
    await app.seeNo('goal-target');
    await app.seeAll('goal-title', ['60% accuracy']);
  });

  test('leaves an unchanged editor without a question', async () => {
    const app = await editingGoal('60');
    leave();
    await app.seeNo('goal-target');
    await app.seeAll('goal-title', ['60% accuracy']);
  });
});

test('Android’s Back on the question keeps the edit', async () => {
  const app = await editingGoal('75');
  pressAndroidBack();
  await app.seeText(QUESTION);
  pressAndroidBack();
  await app.seeNo('dialog-confirm');
  await app.seeValue('goal-target', '75');
});

describe('Back still asks about an edit after a widget was tapped over', () => {
  async function expectBackToAsk(app) {
    await app.seeValue('goal-target', '75');
    await app.tap('back');
    await app.seeText(QUESTION);
    await app.tap('dialog-confirm');
    await app.seeNo('goal-target');
  }

  test('the date picker', async () => {
    const app = await editingGoal('75');
    await app.tap('goal-end');
    await shownPicker();
    widgets.tap();
    await turnPickerTo('2026-06-20T12:00');
    await app.seeNo('day-picker');
    await expectBackToAsk(app);
  });

  test.each([['the question about a delete', 'goal-delete'], ['that same question', 'back']])('%s', async (name, id) => {
    const app = await editingGoal('75');
    await app.tap(id);
    await app.see('dialog-cancel');
    widgets.tap();
    await app.tap('dialog-cancel');
    await app.seeNo('dialog-cancel');
    await expectBackToAsk(app);
  });
});

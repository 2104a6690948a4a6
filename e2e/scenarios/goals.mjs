import { score } from '../support/letters.mjs';
import { openGoals } from '../support/more.mjs';
import { addGoal } from '../support/records.mjs';

export default {
  'Acceptance 10: Accuracy goal': async (app) => {
    await addGoal(app, '60');
    await app.see('goal-title', '60% accuracy');
    await app.seeAll('goal-status', ['Active']);
    await app.logSession(score(31, 50));
    await openGoals(app);
    await app.seeAll('goal-status', ['Achieved']);
    await app.see('goal-progress', '62.0% over 50 throws');
  },

  'an accuracy goal short of 50 throws says how many remain': async (app) => {
    await addGoal(app, '62,5');
    await app.see('goal-title', '62.5% accuracy');
    await app.see('goal-note', '50 more throws needed for it to count');
    await app.logSession('HHH');
    await openGoals(app);
    await app.see('goal-note', '47 more throws needed for it to count');
    await app.see('goal-progress', '100.0% over 3 throws');
    await app.see('goal-status', 'Active');
  },

  'a goal for this week counts the throws that came before it, and is judged again when edited': async (app) => {
    await app.logSession('HMM', 'throw-type-flick');
    await app.logSession('H');
    await addGoal(app, '1,000', 'goal-kind-volume', 'goal-throw-flick');
    await app.see('goal-title', 'Flick: 1,000 throws');
    await app.see('goal-progress', '3 of 1,000 throws');
    await app.tap('goal-row');
    await app.seeValue('goal-target', '1000');
    await app.type('goal-target', '4');
    await app.tapEach('goal-throw-any', 'goal-save');
    await app.seeAll('goal-status', ['Achieved']);
    await app.tapEach('goal-row', 'goal-kind-accuracy', 'goal-save');
    await app.see('goal-progress', '50.0% over 4 throws');
    await app.seeAll('goal-status', ['Active']);
  },

  'deleting the session that earned a goal takes it back': async (app) => {
    await app.logSession('HM');
    await addGoal(app, '2', 'goal-kind-volume');
    await app.see('goal-status', 'Achieved');
    await app.tapEach('tab-progress', 'history-row', 'detail-delete', 'dialog-confirm');
    await app.seeText('Log your first session');
    await openGoals(app);
    await app.see('goal-status', 'Active');
    await app.see('goal-progress', '0 of 2 throws');
  },

  'a goal is deleted only once that is confirmed': async (app) => {
    await addGoal(app, '1', 'goal-kind-streak');
    await app.tapEach('goal-row', 'goal-delete', 'dialog-cancel');
    await app.relaunch();
    await openGoals(app);
    await app.see('goal-title', '1-day streak');
    await app.tap('goal-row');
    await app.type('goal-target', '8');
    await app.tapEach('goal-delete', 'dialog-confirm');
    await app.seeText('Set your first goal');
  },

  'the goal editor names the problem with a target, by the kind of goal': async (app) => {
    await openGoals(app);
    await app.tapEach('add-goal', 'goal-save');
    await app.see('goal-target-problem', 'Enter a percentage above 0, up to 100');
    await app.type('goal-target', '1,000');
    await app.see('goal-target-problem', 'Use at most one decimal, such as 62.5');
    await app.tap('goal-kind-volume');
    await app.seeNo('goal-target-problem');
    await app.type('goal-target', '1,5');
    await app.tap('goal-save');
    await app.see('goal-target-problem', /^Enter a whole number from 1 to/);
    await app.seeValue('goal-target', '1,5');
  },
};

// The pads under real hands. Each scenario takes the app, at 0/0, and its fingers.
import { setTimeout as sleep } from 'node:timers/promises';

/** Ends with a plain Miss, so that whatever was logged before it has reached the count. */
async function seeLogged(app, fingers, hits, attempts) {
  await fingers.tap('miss');
  await app.see('live-count', `${hits}/${attempts + 1}`);
  await app.tap('end');
  await app.see('session-attempts', String(attempts + 1));
}

const restingOn = (spot) => async (app, fingers) => {
  const hit = await fingers.centreOf('hit');
  const resting = await fingers.down(spot);
  await resting.move(0, 24);
  for (let n = 0; n < 10; n += 1) await fingers.tap(hit);
  await resting.up();
  await seeLogged(app, fingers, 10, 10);
};

export default {
  'a thumb that slides before it lifts is one Hit, unless it goes over 80 dp': async (app, fingers) => {
    for (const [dx, dy] of [[0, 0], [16, 0], [0, -30], [-20, 20], [-78, 0], [0, 90]]) {
      const thumb = await fingers.down('hit');
      await thumb.move(dx / 2, dy / 2);
      await thumb.move(dx / 2, dy / 2);
      await thumb.up();
    }
    await seeLogged(app, fingers, 5, 5);
  },

  'every Hit counts while a finger rests on the scoreboard': restingOn('live-count'),
  'every Hit counts while a finger rests on Miss': restingOn('miss'),
  'every Hit counts while a finger rests on Hit': restingOn('hit'),

  'every Hit counts while a finger rests on Undo, which undoes nothing': async (app, fingers) => {
    await fingers.tap('hit');
    await app.see('live-count', '1/1');
    const resting = await fingers.down('undo');
    await fingers.tap('hit');
    await resting.up();
    await seeLogged(app, fingers, 2, 2);
  },

  'thumbs that overlap on Hit and Miss log every throw': async (app, fingers) => {
    const pads = [await fingers.centreOf('hit'), await fingers.centreOf('miss')];
    let thumb = await fingers.down(pads[0]);
    for (let n = 1; n < 20; n += 1) {
      const next = await fingers.down(pads[n % 2]);
      await thumb.up();
      thumb = next;
    }
    await thumb.up();
    await app.see('live-best-streak', '1');
    await seeLogged(app, fingers, 10, 20);
  },

  'a touch that is held or cancelled logs nothing, and the pads go on working': async (app, fingers) => {
    const held = await fingers.down('hit');
    await sleep(2100);
    await held.up();
    await fingers.down('hit');
    await fingers.down('miss');
    await fingers.cancel();
    await fingers.tap('hit');
    await seeLogged(app, fingers, 1, 1);
  },

  'a set’s pads, Undo, Redo and Swap all work beside a resting finger': async (app, fingers) => {
    await app.tapEach('live-throw-type', 'throw-type-flick', 'set-size', 'set-size-10');
    await app.see('set-hits-0');
    const resting = await fingers.down('set-hits-0');
    const thumb = await fingers.down('set-hits-5');
    await thumb.move(60, 0);
    await thumb.up();
    await fingers.tap('swap-type');
    await fingers.tap('set-hits-9');
    await app.see('live-count', '14/20');
    const undo = await fingers.centreOf('undo');
    await fingers.tap(undo);
    await app.see('live-count', '5/10');
    await fingers.tap(undo);
    await app.see('live-count', '0/0');
    await fingers.tap('redo');
    await resting.up();
    await app.tap('end');
    await app.see('session-hits', '5');
    await app.see('session-attempts', '10');
  },

  'every Hit counts while a finger rests on End, which ends nothing': restingOn('end'),

  'Pause, Resume over the pads, and End all work beside a resting finger': async (app, fingers) => {
    const resting = await fingers.down('live-count');
    await fingers.tap('pause');
    await app.see('pause', /Resume$/);
    await fingers.tap('pause');
    await app.see('pause', 'Pause');
    await fingers.tap('end');
    await app.see('session-attempts', '0');
    await resting.up();
  },

  'the target prompt is answered beside a resting finger': async (app, fingers) => {
    await app.tapEach('end', 'summary-discard', 'dialog-confirm');
    await app.tapText('Huck Ladder');
    await app.tapEach('drill-start', 'setup-start', 'set-size', 'set-size-20', 'set-hits-9');
    await app.see('target-prompt');
    const resting = await fingers.down('live-count');
    await fingers.tap('target-continue');
    await app.see('live-target', '20 of 20');
    await resting.up();
  },
};

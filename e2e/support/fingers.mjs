/**
 * Real touch input for an app opened with `hasTouch`. `down(spot)` puts a finger on the screen and gives
 * its `move(dx, dy)` and `up()`. A spot is a test id, for that element's centre, or `{ x, y }`.
 * `__tests__/support/fingers.js` gives the same steps under Jest.
 */
export default async function fingersOf(app) {
  const devtools = await app.context.newCDPSession(app.page);
  const send = (type, touchPoints) => devtools.send('Input.dispatchTouchEvent', { type, touchPoints });
  const onScreen = new Map();
  let nextId = 0;

  async function centreOf(id) {
    // This waits out the shield that follows another button's tap.
    await app.all(id).hover({ trial: true });
    const { x, y, width, height } = await app.all(id).boundingBox();
    return { x: x + width / 2, y: y + height / 2 };
  }

  async function down(spot) {
    nextId += 1;
    const point = { id: nextId, ...typeof spot === 'string' ? await centreOf(spot) : spot };
    onScreen.set(point.id, point);
    await send('touchStart', [...onScreen.values()]);
    return {
      move(dx, dy) {
        Object.assign(point, { x: point.x + dx, y: point.y + dy });
        return send('touchMove', [...onScreen.values()]);
      },
      up() {
        onScreen.delete(point.id);
        return send('touchEnd', [point]);
      },
    };
  }

  return {
    down,
    centreOf,
    tap: async (spot) => (await down(spot)).up(),
    cancel() {
      onScreen.clear();
      return send('touchCancel', []);
    },
  };
}

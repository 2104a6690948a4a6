import { useId, useLayoutEffect, useMemo, useRef } from 'react';
import { PointerType, useManualGesture } from 'react-native-gesture-handler';
import { create } from 'zustand';
import { dropTouch, landTouch, liftTouch, LONGEST_TOUCH_MS } from '../../../domain/touches';

// A pad looks pressed this long after a tap, so that the quickest shows, and its write waits for no render.
export const STAYS_PRESSED_MS = 80;

// Every pad shares the `touches`, since one tells whether a finger on another pad is resting.
const useFingerStore = create(() => ({ touches: [], tapped: null }));
const { getState, setState } = useFingerStore;
const timers = new Map();

function stopTimer(id) {
  clearTimeout(timers.get(id));
  timers.delete(id);
}

function startTimer(id, ms, work) {
  stopTimer(id);
  timers.set(id, setTimeout(work, ms));
}

function drop({ id }) {
  stopTimer(id);
  setState(({ touches }) => ({ touches: dropTouch(touches, id) }));
}

function land(touch) {
  startTimer(touch.id, LONGEST_TOUCH_MS, () => drop(touch));
  // The last tap stops showing now, so that nothing has to be drawn when this finger lifts.
  setState(({ touches }) => ({ touches: landTouch(touches, touch), tapped: null }));
}

/** Gives whether the touch counts. */
function lift(touch) {
  const { touches, counts } = liftTouch(getState().touches, touch);
  stopTimer(touch.id);
  if (counts) startTimer('tapped', STAYS_PRESSED_MS, () => setState({ tapped: null }));
  setState({ touches, ...counts && { tapped: touch.pad } });
  return counts;
}

export const usePressed = (pad) => useFingerStore(
  ({ touches, tapped }) => tapped === pad || touches.some((touch) => touch.pad === pad),
);

/**
 * Follows each finger on one pad, and calls `onTap(touch)` for those that count. Gives the `gesture` for
 * a detector around the pad, the `pad` to give `usePressed`, and `forget`, which drops the touches on it.
 *
 * The gesture is never activated or ended: either would cancel touches that have landed since. It has to
 * be made by the library's hook, because Android merges and cancels the events of its older gestures.
 */
export default function useFingers(onTap) {
  const pad = useId();
  const latest = useRef(onTap);
  useLayoutEffect(() => { latest.current = onTap; });

  const { config, forget } = useMemo(() => {
    // In a browser the library makes touches of Enter and Space, which also click.
    const each = (handle) => ({ changedTouches, pointerType }) => pointerType === PointerType.KEY
      || changedTouches.forEach(({ id, absoluteX, absoluteY }) => handle({
        id: `${pad} ${id}`, pad, x: absoluteX, y: absoluteY, at: performance.now(),
      }));

    return {
      config: {
        onTouchesDown: each(land),
        onTouchesUp: each((touch) => lift(touch) && latest.current(touch)),
        onTouchesCancel: each(drop),
      },
      forget: () => getState().touches.filter((touch) => touch.pad === pad).forEach(drop),
    };
  }, [pad]);

  return { gesture: useManualGesture(config), pad, forget };
}

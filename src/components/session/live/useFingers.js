import { useId, useLayoutEffect, useMemo, useRef } from 'react';
import { PointerType, useManualGesture } from 'react-native-gesture-handler';
import { create } from 'zustand';
import { dropTouch, landTouch, liftTouch, LONGEST_TOUCH_MS } from '../../../domain/touches';

// Every pad shares one list, since a touch on one tells whether a finger on another is resting.
const useTouches = create(() => []);
const change = (next) => useTouches.setState(next, true);
const timers = new Map();

function stopTimer(id) {
  clearTimeout(timers.get(id));
  timers.delete(id);
}

function drop({ id }) {
  stopTimer(id);
  change((touches) => dropTouch(touches, id));
}

function land(touch) {
  stopTimer(touch.id);
  timers.set(touch.id, setTimeout(drop, LONGEST_TOUCH_MS, touch));
  change((touches) => landTouch(touches, touch));
}

export const usePressed = (pad) => useTouches((touches) => touches.some((touch) => touch.pad === pad));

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

    function lift(touch) {
      const { touches, counts } = liftTouch(useTouches.getState(), touch);
      if (counts) latest.current(touch);
      stopTimer(touch.id);
      change(touches);
    }

    return {
      config: { onTouchesDown: each(land), onTouchesUp: each(lift), onTouchesCancel: each(drop) },
      forget: () => useTouches.getState().filter((touch) => touch.pad === pad).forEach(drop),
    };
  }, [pad]);

  return { gesture: useManualGesture(config), pad, forget };
}

// Keeps a confirming button away from the control that raised it, so that no second tap can confirm.
import { createContext, useCallback, useContext, useLayoutEffect, useRef, useState } from 'react';
import { space } from './tokens';

let lastPressed;

/** Notes where the control of a press event lies. */
export function notePressed(event) {
  lastPressed = event?.currentTarget?.getBoundingClientRect?.();
}

/**
 * The top that a dialog's `box` needs for its `button` to clear `raiser`, or null if it is clear already.
 * The box goes no higher than `ceiling`. It can always go down, since it scrolls.
 */
export function topToClear({ box, button, raiser, ceiling }) {
  if (button.bottom <= raiser.top || button.top >= raiser.bottom) return null;
  const up = button.bottom - raiser.top + space.md;
  const down = raiser.bottom - button.top + space.md;
  const [roomAbove, roomBelow] = [box.top - ceiling >= up, box.top - ceiling >= down];
  return roomAbove && (up < down || !roomBelow) ? box.top - up : box.top + down;
}

export const Clearance = createContext(null);

/** For a dialog: the `top` to move `boxRef` to, or null. Call `check` when the box is laid out. */
export function useDialogClearance(ceiling) {
  const boxRef = useRef(null);
  const watched = useRef(null);
  const [top, setTop] = useState(null);

  const check = useCallback(() => {
    const { view, raiser } = watched.current ?? {};
    if (!raiser || !boxRef.current) return;
    const box = boxRef.current.getBoundingClientRect();
    const next = topToClear({ box, button: view.getBoundingClientRect(), raiser, ceiling });
    if (next !== null) setTop(next);
  }, [ceiling]);

  // A button that opens with its dialog is mounted before the box is.
  useLayoutEffect(check, [check]);

  const watch = useCallback((button) => {
    watched.current = button;
    if (button) check();
    else setTop(null);
  }, [check]);

  return { boxRef, top, check, watch };
}

/** For a confirming button in a dialog: the ref that has the dialog keep it clear. */
export function useKeptClear() {
  const watch = useContext(Clearance);
  const [raiser] = useState(lastPressed);
  return useCallback((view) => watch(view && { view, raiser }), [watch, raiser]);
}

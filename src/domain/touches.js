// Which touches on the pads count. A touch is `{ id, pad, x, y, at }`, in dp and ms. `touches` holds
// those that are down and may still count, in the order that they landed.

export const LONGEST_TOUCH_MS = 2000;
const FURTHEST_SLIDE = 80;
// A thumb that lies flat can land as two touches.
const SAME_THUMB_MS = 100;

/** `touches` without one that was cancelled or has lasted too long. */
export const dropTouch = (touches, id) => touches.filter((touch) => touch.id !== id);

export const landTouch = (touches, touch) => [...dropTouch(touches, touch.id), touch];

/** Gives the `touches` that are left after a finger lifts, and whether its touch `counts`. */
export function liftTouch(touches, { id, x, y, at }) {
  const place = touches.findIndex((touch) => touch.id === id);
  if (place < 0) return { touches, counts: false };
  const landed = touches[place];
  const counts = at - landed.at <= LONGEST_TOUCH_MS && Math.hypot(x - landed.x, y - landed.y) <= FURTHEST_SLIDE;
  const isSameThumb = (touch) => touch.pad === landed.pad && touch.at - landed.at <= SAME_THUMB_MS;
  // This touch began and ended during each earlier one, so those are resting.
  const later = touches.slice(place + 1);
  return { touches: counts ? later.filter((touch) => !isSameThumb(touch)) : later, counts };
}

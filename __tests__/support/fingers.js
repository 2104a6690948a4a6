// Touches as gesture-handler's native side reports them: to the detector around the view that a finger
// lands on, numbered from 0 within that detector. `e2e/support/fingers.mjs` gives the same steps in Chromium.
import { act, screen } from '@testing-library/react-native/pure';
import { PointerType, State } from 'react-native-gesture-handler';

const EVENT_TYPES = { down: 1, move: 2, up: 3, cancel: 4 };

export function detectorOf(view) {
  if (!view) return null;
  return typeof view.type === 'string' && view.props.onGestureHandlerTouchEvent ? view : detectorOf(view.parent);
}

export default function fingersOf() {
  const onScreen = new Set();
  const pointOf = ({ id, x, y }) => ({ id, x, y, absoluteX: x, absoluteY: y });
  const fingersOn = (detector) => [...onScreen].filter((finger) => finger.detector === detector);

  function send(type, finger) {
    if (!finger.detector) return;
    const { handlerTags: [handlerTag], onGestureHandlerTouchEvent } = finger.detector.props;
    const allTouches = fingersOn(finger.detector).map(pointOf);
    act(() => onGestureHandlerTouchEvent({
      nativeEvent: {
        handlerTag,
        state: State.BEGAN,
        eventType: EVENT_TYPES[type],
        pointerType: PointerType.TOUCH,
        changedTouches: [pointOf(finger)],
        allTouches,
        numberOfTouches: allTouches.length - (type === 'up' ? 1 : 0),
      },
    }));
  }

  function end(type, finger) {
    send(type, finger);
    onScreen.delete(finger);
  }

  /** `spot` is a test id or an element. */
  function down(spot) {
    const detector = detectorOf(typeof spot === 'string' ? screen.getByTestId(spot) : spot);
    const taken = fingersOn(detector).map(({ id }) => id);
    const finger = { detector, id: [...taken, 0].findIndex((unused, id) => !taken.includes(id)), x: 0, y: 0 };
    onScreen.add(finger);
    send('down', finger);
    return {
      move: (dx, dy) => send('move', Object.assign(finger, { x: finger.x + dx, y: finger.y + dy })),
      up: () => end('up', finger),
    };
  }

  return {
    down,
    centreOf: (id) => id,
    tap: (spot) => down(spot).up(),
    cancel: () => onScreen.forEach((finger) => end('cancel', finger)),
  };
}

import Haptics from 'react-native-haptic-feedback';

const PATTERNS = {
  hit: 'impactHeavy',
  miss: 'notificationWarning',
  set: 'effectDoubleClick',
  swap: 'impactMedium',
  undo: 'impactLight',
  target: 'notificationSuccess',
  failure: 'notificationError',
};

// A silenced Android ringer would otherwise take away the cue that lets the thrower not look.
const OPTIONS = { enableVibrateFallback: true, ignoreAndroidSystemSettings: true };

export const buzz = (event) => Haptics.trigger(PATTERNS[event], OPTIONS);

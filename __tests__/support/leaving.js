// The system's own ways out of a screen, and the rule by which iOS presents modals.
import { act, screen } from '@testing-library/react-native/pure';
import { BackHandler, DeviceEventEmitter } from 'react-native';

Object.assign(BackHandler, jest.requireActual('react-native/Libraries/Utilities/BackHandler.android').default);

// As in RCTModalHostViewComponentView.mm: a modal tries once to be presented, and fails if another is up.
jest.mock('react-native/Libraries/Modal/Modal', () => {
  const { createElement, useLayoutEffect, useState } = require('react');
  let presenting = false;

  function Presentation(props) {
    const [shown, setShown] = useState(false);
    useLayoutEffect(() => {
      if (presenting) return undefined;
      presenting = true;
      setShown(true);
      return () => { presenting = false; };
    }, []);
    return shown && createElement('Modal', props);
  }

  return { __esModule: true, default: ({ visible = true, ...props }) => visible && createElement(Presentation, props) };
});

const drawn = (type) => screen.root.findAll((node) => node.type === type);

/** Android's Back goes to a modal if one is up, and otherwise to the app. */
export function pressAndroidBack() {
  const [modal] = drawn('Modal');
  act(() => (modal ? modal.props.onRequestClose() : DeviceEventEmitter.emit('hardwareBackPress')));
}

/** As in RNSScreenStack.mm: the swipe takes the top screen away, unless that screen prevents it. */
export function swipeBackOnIos() {
  const { props } = drawn('RNSScreen').at(-1);
  const report = props.preventNativeDismiss ? props.onNativeDismissCancelled : props.onDismissed;
  act(() => report({ nativeEvent: { dismissCount: 1 } }));
}

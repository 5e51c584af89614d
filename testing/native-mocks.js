// Libraries whose native side is absent in Jest, replaced by the mocks that they ship.
import 'react-native-gesture-handler/jestSetup';

jest.mock('react-native-worklets', () =>
  jest.requireActual('react-native-worklets/lib/module/mock'),
);
jest.mock('@gorhom/bottom-sheet', () => ({
  __esModule: true,
  ...jest.requireActual('@gorhom/bottom-sheet/mock'),
}));
jest.mock('react-native-keyboard-controller', () =>
  jest.requireActual('react-native-keyboard-controller/jest'),
);
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => ({
  ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
  measureParentSize: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureFirstChildLayout: () => ({ x: 0, y: 0, width: 390, height: 844 }),
  measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 60 }),
}));
jest.mock('react-native-reanimated/mock', () => ({
  ...jest.requireActual('react-native-reanimated/mock'),
  useReducedMotion: () => true,
}));
// An iPhone reports when a modal has gone, which React Native's own mock leaves out.
jest.mock('react-native/Libraries/Modal/Modal', () => {
  const { createElement, useEffect, useEffectEvent } = jest.requireActual('react');
  function Modal({ visible = true, ...props }) {
    const reportGone = useEffectEvent(() => props.onDismiss?.());
    useEffect(() => {
      if (!visible) reportGone();
    }, [visible]);
    return visible ? createElement('Modal', props) : null;
  }
  return { __esModule: true, default: Modal };
});
// Where it finds Node's Buffer, this library takes Expo's TextDecoder for a full one. A phone has none.
function mockWithoutBuffer(name) {
  const { Buffer } = globalThis;
  globalThis.Buffer = undefined;
  try {
    return jest.requireActual(name);
  } finally {
    globalThis.Buffer = Buffer;
  }
}
jest.mock('@exodus/bytes/encoding-lite.js', () =>
  mockWithoutBuffer('@exodus/bytes/encoding-lite.js'),
);
jest.mock('@exodus/bytes/single-byte.js', () => mockWithoutBuffer('@exodus/bytes/single-byte.js'));

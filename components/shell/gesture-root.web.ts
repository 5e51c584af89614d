// A browser's gestures need no root, and the library's would bring Reanimated into start-up.
export { View as GestureRoot } from 'react-native';

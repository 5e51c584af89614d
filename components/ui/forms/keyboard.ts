import { useKeyboardState } from 'react-native-keyboard-controller';

export {
  KeyboardAvoidingView as AboveKeyboard,
  KeyboardAwareScrollView as KeyboardScroll,
  KeyboardProvider,
  KeyboardStickyView as KeyboardSticky,
} from 'react-native-keyboard-controller';

export const useKeyboardHeight = (): number => useKeyboardState(({ height }) => height);

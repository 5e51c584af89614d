import { renderHook, waitFor } from '@testing-library/react-native';
import { AppState } from 'react-native';

import { useBrightScreen } from '@/hooks/use-bright-screen';

const mockScreen = { brightness: 0.3, awake: false };
jest.mock('expo-brightness', () => ({
  getBrightnessAsync: async () => mockScreen.brightness,
  setBrightnessAsync: async (value) => void (mockScreen.brightness = value),
}));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: async () => void (mockScreen.awake = true),
  deactivateKeepAwake: async () => void (mockScreen.awake = false),
}));

const expectScreen = (brightness, awake) =>
  waitFor(() => expect(mockScreen).toEqual({ brightness, awake }));

test('the screen is bright and awake only while a ticket is in front', async () => {
  const { unmount } = renderHook(useBrightScreen);
  const [, changeState] = AppState.addEventListener.mock.lastCall;
  await expectScreen(1, true);
  changeState('inactive');
  await expectScreen(0.3, false);

  mockScreen.brightness = 0.5;
  changeState('active');
  changeState('active');
  await expectScreen(1, true);
  unmount();
  await expectScreen(0.5, false);
});

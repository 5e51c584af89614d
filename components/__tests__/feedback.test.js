import { act } from 'expo-router/testing-library';
import { AccessibilityInfo } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';

import { showUndoToast } from '@/components/ui/feedback/toast';
import { launchWith, screen, shows, tap } from '@/testing/screens';

jest.mock('@/components/categories/category-badge', () => ({
  CategoryBadge() {
    if (globalThis.badgeFails) throw new Error('This cannot be drawn.');
    return null;
  },
}));

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

async function offerUndo({ screenReader }) {
  AccessibilityInfo.isScreenReaderEnabled.mockResolvedValue(screenReader);
  const undo = jest.fn(async () => undefined);
  await launchWith();
  await act(async () => showUndoToast('Plan deleted', undo));
  await shows('Plan deleted');
  return undo;
}

test('Undo is offered for ten seconds', async () => {
  await offerUndo({ screenReader: false });
  await wait(9_000);
  await shows('Undo');
  await wait(3_000);
  expect(screen.queryByText('Undo')).toBeNull();
});

test('with VoiceOver, Undo is announced, waits, and leaves the rest of the screen in reach', async () => {
  const undo = await offerUndo({ screenReader: true });
  expect(AccessibilityInfo.announceForAccessibilityWithOptions).toHaveBeenLastCalledWith(
    'Plan deleted. Undo is available',
    { queue: true },
  );
  const overlay = screen.UNSAFE_getByType(FullWindowOverlay);
  expect(overlay.props.unstable_accessibilityContainerViewIsModal).toBe(false);
  await wait(60_000);
  await tap('Undo');
  expect(undo).toHaveBeenCalledTimes(1);
  expect(screen.queryByText('Undo')).toBeNull();
});

test('a screen that fails to draw gives way to a message, and Retry opens the app again', async () => {
  const logged = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  globalThis.badgeFails = true;
  await launchWith(() => '/categories');
  await shows('Something went wrong');
  await tap('Retry');
  await shows('No trips yet');
  logged.mockRestore();
});

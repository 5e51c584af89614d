import { act, fireEvent } from 'expo-router/testing-library';
import { AccessibilityInfo } from 'react-native';
import { FullWindowOverlay } from 'react-native-screens';

import { showDeletedToast, showToast } from '@/components/ui/feedback/toast';
import { AppError } from '@/libs/app-error';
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
  await act(async () => showDeletedToast('Plan deleted', undo));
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

test('each delete keeps its Undo for its own ten seconds, whatever follows', async () => {
  await offerUndo({ screenReader: false });
  await wait(6_000);
  for (const title of ['A deleted', 'B deleted', 'C deleted']) {
    await act(async () => showDeletedToast(title, jest.fn()));
  }
  await act(async () => showToast('success', 'File saved'));
  await act(async () => showToast('success', 'Copied'));
  expect(screen.getAllByText('Undo')).toHaveLength(3);
  expect(screen.queryByText('File saved')).toBeNull();
  await wait(6_000);
  expect(screen.queryByText('Plan deleted')).toBeNull();
  expect(screen.getAllByText('Undo')).toHaveLength(3);
});

test('the oldest Undo waits behind three newer ones, and returns when one of them goes', async () => {
  await offerUndo({ screenReader: true });
  for (const title of ['A deleted', 'B deleted', 'C deleted']) {
    await act(async () => showDeletedToast(title, jest.fn()));
  }
  expect(screen.queryByText('Plan deleted')).toBeNull();
  await act(async () => fireEvent.press(screen.getAllByLabelText('Dismiss')[0]));
  await shows('Plan deleted');
});

test('a failed undo says why, and offers Retry only if that can help', async () => {
  const undo = await offerUndo({ screenReader: false });
  undo.mockRejectedValueOnce(new AppError('disk-full'));
  undo.mockRejectedValueOnce(new AppError('conflict', { field: 'tripId' }));
  await tap('Undo');
  await shows(/storage is full/);
  await tap('Retry');
  await shows('Its trip has been deleted.');
  expect(screen.queryByText('Retry')).toBeNull();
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

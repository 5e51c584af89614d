import { guardLastTap, isSecondTap } from '@/components/ui/controls/double-tap';

function tapAfter(ms, pageX, repeats) {
  jest.advanceTimersByTime(ms);
  return isSecondTap({ nativeEvent: { pageX, pageY: 50 } }, repeats);
}

beforeAll(() => jest.useFakeTimers());

test('on a phone, only a tap that is both soon and near is the second of a pair', () => {
  expect([tapAfter(0, 100), tapAfter(150, 105), tapAfter(400, 105), tapAfter(100, 200)]).toEqual([
    false,
    true,
    false,
    false,
  ]);
});

test('every tick counts, unless it is the second tap of one that changed the screen', () => {
  const tick = (ms) => tapAfter(ms, 100, true);
  expect([tick(1000), tick(50), tick(50)]).toEqual([false, false, false]);
  expect([tapAfter(1000, 100), tick(50)]).toEqual([false, true]);
  tick(1000);
  guardLastTap();
  expect(tick(50)).toBe(true);
});

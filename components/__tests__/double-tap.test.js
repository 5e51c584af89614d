import { isSecondTap } from '@/components/ui/controls/double-tap';

test('on a phone, only a tap that is both soon and near is the second of a pair', () => {
  jest.useFakeTimers();
  const tapAfter = (ms, pageX) => {
    jest.advanceTimersByTime(ms);
    return isSecondTap({ nativeEvent: { pageX, pageY: 50 } });
  };
  expect([tapAfter(0, 100), tapAfter(150, 105), tapAfter(400, 105), tapAfter(100, 200)]).toEqual([
    false,
    true,
    false,
    false,
  ]);
});

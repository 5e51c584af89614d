import fc from 'fast-check';

import { finish } from '@/libs/steps';

import { decodeFrames, encodeFrames, sameBytes } from '../frames';

const values = fc.array(fc.array(fc.string({ unit: 'binary' })), { minLength: 1 });

test('any flipped bit is noticed, and no frame is read wrongly', () => {
  fc.assert(
    fc.property(values, fc.nat(), (frames, place) => {
      const bytes = finish(encodeFrames(frames));
      expect(finish(decodeFrames(bytes))).toEqual({ frames, intact: true });

      const flipped = bytes.slice();
      flipped[(place >> 3) % bytes.length] ^= 1 << (place & 7);
      const read = finish(decodeFrames(flipped));
      expect([read.intact, finish(sameBytes(bytes, flipped))]).toEqual([false, false]);
      expect(frames).toEqual(expect.arrayContaining(read.frames));
      expect(read.frames.length).toBeGreaterThanOrEqual(frames.length - 2);
    }),
    { seed: 1 },
  );
});

test('a character that lies across two steps is kept', () => {
  const frames = ['é🏰'.repeat(50_000)];
  expect(finish(decodeFrames(finish(encodeFrames(frames)))).frames).toEqual(frames);
});

export type Dice = {
  below(count: number): number;
  /** Undefined if the list is empty. */
  pick<T>(list: readonly T[]): T | undefined;
};

/** Random choices that the same seed repeats (the Lehmer generator). */
export function diceFrom(seed: number): Dice {
  const MODULUS = 2 ** 31 - 1;
  let state = 1 + (seed % (MODULUS - 1));
  const roll = () => (state = (state * 48271) % MODULUS) / MODULUS;
  // The first rolls of neighbouring seeds lie close together.
  for (let warmUp = 0; warmUp < 3; warmUp++) roll();
  const below = (count: number): number => Math.floor(roll() * count);
  return { below, pick: (list) => list[below(list.length)] };
}

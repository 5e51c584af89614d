// SVG path builders for the drawn covers, on a canvas of 400 × 160. `y` is where a shape stands.

/** Fills the canvas below a line that starts at the left edge and ends at the right one. */
export const below = (line: string): string => `M0 ${line}V160H0Z`;

export const disc = (x: number, y: number, r: number): string =>
  `M${x - r} ${y}a${r} ${r} 0 1 1 ${2 * r} 0a${r} ${r} 0 1 1 ${-2 * r} 0Z`;

export const block = (x: number, y: number, width: number, height: number): string =>
  `M${x} ${y}v${-height}h${width}v${height}Z`;

export const spire = (x: number, y: number, width: number, height: number): string =>
  `M${x} ${y}l${width / 2} ${-height}l${width / 2} ${height}Z`;

export const dome = (x: number, y: number, width: number): string =>
  `M${x} ${y}a${width / 2} ${width / 1.8} 0 0 1 ${width} 0Z`;

export const ripple = (x: number, y: number, width: number): string =>
  `M${x} ${y}q${width / 2} -2 ${width} 0q${-width / 2} 2 ${-width} 0Z`;

export const cloud = (x: number, y: number, size: number): string =>
  `M${x} ${y}a${size / 6} ${size / 6} 0 0 1 ${size / 4} ${-size / 7}` +
  `a${size / 4.5} ${size / 4.5} 0 0 1 ${size / 2.4} 0` +
  `a${size / 4.5} ${size / 4.5} 0 0 1 ${size / 3} ${size / 7}Z`;

export const pine = (x: number, y: number, height: number): string =>
  [0.46, 0.36, 0.25]
    .map((width, tier) =>
      spire(x - (width * height) / 2, y - tier * 0.27 * height, width * height, 0.46 * height),
    )
    .join('');

export const cypress = (x: number, y: number, height: number): string =>
  `M${x - 2} ${y}q${-height / 6} ${-height / 3} 2 ${-height}q${height / 6 + 2} ${height / 1.5} 2 ${height}Z`;

export const sailboat = (x: number, y: number): string =>
  `M${x} ${y}h20l-4 4h-13ZM${x + 10} ${y - 1.5}v-20l9 20ZM${x + 1} ${y - 1.5}l7.5 -15v15Z`;

/** `lean` is how far its crown stands to the right of its foot. */
export function palm(x: number, y: number, height: number, lean: number): string {
  const [topX, topY, unit] = [x + lean, y - height, height / 10];
  const frond = (across: number, down: number): string => {
    const [dx, dy] = [across * unit, down * unit];
    // Every outline runs clockwise, so that overlapping shapes leave no holes.
    const [out, back] = across > 0 ? [2.6, 0.7] : [0.7, 2.6];
    return `M${topX} ${topY}q${dx / 2} ${dy / 2 - out * unit} ${dx} ${dy}q${-dx / 2} ${-dy / 2 - back * unit} ${-dx} ${-dy}Z`;
  };
  const trunk = `M${x - unit / 2} ${y}Q${x - unit / 2} ${y - height / 2} ${topX - unit / 4} ${topY}h${unit / 2}Q${x + unit / 3} ${y - height / 2} ${x + unit / 2} ${y}Z`;
  const fronds = [frond(5, 0.6), frond(3.6, 3), frond(3.2, -2.2)];
  return [trunk, ...fronds, frond(-5, 1), frond(-3.4, 3.2), frond(-3.4, -2)].join('');
}

/** Repeats a shape across the canvas, with sizes between 0 and 1 that look irregular. */
export function row(
  from: number,
  to: number,
  step: number,
  shape: (x: number, size: number) => string,
): string {
  let path = '';
  for (let x = from; x < to; x += step)
    path += shape(x, Math.abs(Math.round(9973 * Math.sin(x * 1.7)) % 21) / 20);
  return path;
}

export const crescent = (x: number, y: number): string =>
  `M${x} ${y - 16}a10 10 0 1 0 9 14a9 9 0 0 1 -9 -14Z`;

/** For quoting the traveller's text where there is little room. It never splits a code point. */
export function shorten(text: string, longest: number): string {
  const letters = [...text];
  return letters.length > longest ? `${letters.slice(0, longest).join('')}…` : text;
}

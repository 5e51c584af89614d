// A spreadsheet runs a cell that starts like a formula, unless an apostrophe comes first. Text that
// already has apostrophes there gets one more, so that taking one off always gives the text back.
export const FORMULA_START = /^'*[=+\-@\t\r＝＋－＠]/;

export const unescapeFormula = (cell: string): string =>
  cell.startsWith("'") && FORMULA_START.test(cell) ? cell.slice(1) : cell;

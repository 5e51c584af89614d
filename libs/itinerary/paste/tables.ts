import { parse } from 'papaparse';

export type Column = { role: Role | null; heading: string };
type Role = keyof typeof HEADINGS;

const HEADINGS = {
  day: /^(day|date|weekday|day #|day no\.?)$/,
  time: /^(times?|when|starts?|start time|from)$/,
  end: /^(ends?|end time|to|until)$/,
  title: /^(title|activity|activities|plans?|event|what|item|itinerary|name|to do|things to do)$/,
  period: /^(morning|afternoon|evening)$/,
  location: /^(location|place|where|address|venue|city)$/,
  note: /^(notes?|details?|comments?|description|remarks?|tips?)$/,
};

const CODE_FENCE = /^```(?:csv|tsv|text|txt|markdown|md)? *$/gm;

/** The lines of a text, each as its cells: one, unless it is a row of a spreadsheet or a table. */
export function rowsOf(text: string): string[][] {
  const lines = text.replace(/\r\n?|[\v\f\u0085\u2028\u2029]/g, '\n').replace(CODE_FENCE, '');
  // Commas are common in a plan, so they separate cells only under a row of headings.
  const [first = ''] = lines.trimStart().split('\n', 1);
  const isHeading = (mark: string): boolean =>
    columnsOf(first.split(mark).map((cell) => cell.replace(/"/g, '').trim())) !== null;
  const delimiter = lines.includes('\t') ? '\t' : [',', ';'].find(isHeading);
  // A spreadsheet puts quotation marks around a cell that holds a line break.
  const sheet = delimiter ? parse<string[]>(lines, { delimiter }) : null;
  const rows =
    sheet?.errors.length === 0 ? sheet.data : lines.split('\n').map((line) => line.split('\t'));
  return rows.map((cells) => {
    const line = cells.join(' ').trim();
    return line.startsWith('|') ? line.slice(1).split('|') : cells;
  });
}

/** The columns that a row names, if it is a table's heading. */
export function columnsOf(cells: string[]): Column[] | null {
  const roles = Object.keys(HEADINGS) as Role[];
  const columns = cells.map((heading) => ({
    heading,
    role: roles.find((role) => HEADINGS[role].test(heading.toLowerCase())) ?? null,
  }));
  const known = columns.filter(({ role }) => role).length;
  return known >= 2 && !cells.some((cell) => /\d/.test(cell)) ? columns : null;
}

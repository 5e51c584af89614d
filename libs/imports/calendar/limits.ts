// Each limit is above what real calendars hold, and is checked before ical.js sees the input.

/** A real file nests three deep: the calendar, an event and its alarm. */
export const MAX_NESTING = 10;
/** In characters, with any attachment. */
export const MAX_EVENT_LENGTH = 5_000_000;
export const MAX_EVENT_LINES = 10_000;
/** These two apply to unfolded lines, and only to the properties that the app reads. */
export const MAX_LINE_LENGTH = 100_000;
export const MAX_PARAMETERS_LENGTH = 1000;

export const MAX_RULE_LENGTH = 500;
export const MAX_INTERVAL = 1000;
/** How many dates are tested for one series: a daily rule for over a century. */
export const MAX_SERIES_DATES = 40_000;
export const MAX_FILE_DATES = 500_000;
/** Each repeat copies its event's note. Together they may hold as much text as the largest file. */
export const MAX_REPEATED_TEXT = 20_000_000;

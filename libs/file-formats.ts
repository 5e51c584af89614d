// The readers and writers with their parsers, as one part that is loaded when a file first needs it.
export { writeCalendar } from './exports/calendar-file';
export { writeExpensesCsv } from './exports/expenses-csv';
export { readCalendar } from './imports/calendar/read-calendar';
export { readExpenses } from './imports/expenses/read-expenses';
export { readTable } from './imports/expenses/table';

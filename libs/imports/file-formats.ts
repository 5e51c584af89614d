// The readers and writers with their parsers, as one part that is loaded when a file first needs it.
export { writeCalendar } from '@/libs/exports/calendar-file';
export { writeExpensesCsv } from '@/libs/exports/expenses-csv';
export { readCalendar } from './calendar/read-calendar';
export { readExpenses } from './expenses/read-expenses';
export { openSheets } from './expenses/open-sheets';

import { t } from '@lingui/core/macro';

import { explainFailure } from '@/components/ui/feedback/failure-words';
import { showToast } from '@/components/ui/feedback/toast';
import { toAppError } from '@/libs/app-error';
import type { FileProblem, FoundFormat } from '@/libs/imports/file-refusal';

import { explainCalendarProblem } from './calendar-failure';

function notACalendar(found: FoundFormat): string {
  switch (found) {
    case 'zip':
    case 'old-workbook':
      return t`This is a spreadsheet workbook or a zip file. Choose a calendar file, whose name ends in .ics.`;
    case 'pdf':
      return t`This is a PDF. Choose a calendar file, whose name ends in .ics.`;
    case 'picture':
      return t`This is a picture. Choose a calendar file, whose name ends in .ics.`;
    case 'markup':
      return t`This is a web page or XML. Choose a calendar file, whose name ends in .ics.`;
    case 'other-kind':
      return t`This is not a calendar file. Choose one whose name ends in .ics.`;
  }
}

function notASheet(found: FoundFormat): string {
  switch (found) {
    case 'zip':
      return t`This is a zip file, or a workbook that is not .xlsx. Save it as .xlsx or “CSV UTF-8”, and choose that file.`;
    case 'old-workbook':
      return t`This is an old .xls workbook, or one with a password. Save it as .xlsx with no password, and choose that file.`;
    case 'pdf':
      return t`This is a PDF. In your bank’s app, export a CSV or .xlsx file, and choose that.`;
    case 'picture':
      return t`This is a picture. Choose a CSV or .xlsx file.`;
    case 'markup':
      return t`This is a web page or XML. Open it in your spreadsheet app, save it as .xlsx or “CSV UTF-8”, and choose that file.`;
    case 'other-kind':
      return t`This is a calendar file. Add it with “Plans from a calendar file”.`;
  }
}

function explainFileProblem(problem: FileProblem): string {
  const row = 'row' in problem ? problem.row : 0;
  switch (problem.cause) {
    case 'too-large':
      return t`This file is larger than 20 MB. Export a shorter period, or split it.`;
    case 'empty':
      return t`This file is empty.`;
    case 'not-utf8':
      return problem.wanted === 'calendar'
        ? t`This file is not UTF-8 text. Open it in a text editor, save it with the encoding UTF-8, and choose that file.`
        : t`This file is not UTF-8 text. Open it in your spreadsheet app, save it as .xlsx or “CSV UTF-8”, and choose that file.`;
    case 'wrong-format':
      return problem.wanted === 'calendar' ? notACalendar(problem.found) : notASheet(problem.found);
    case 'too-many-rows':
      return t`This file has more than 50,000 rows. Export a shorter period, or split it.`;
    case 'no-rows':
      return t`This file has no rows under its heading.`;
    case 'no-columns':
      return t`This file has no columns. It needs at least a date and an amount in each row.`;
    case 'bad-workbook':
      return t`This workbook is damaged. Save or download it again.`;
    case 'too-many-cells':
      return t`This file has too many cells to read. Copy just the expenses to a new sheet, and choose that.`;
    case 'open-quote':
      return t`Row ${row} has a quotation mark that is not closed. Correct it, or export the file again.`;
    case 'long-cell':
      return t`Row ${row} has a cell of more than 32,767 characters. Shorten it, or check its quotation marks.`;
    case 'long-line':
      return t`Line ${row} has more than 100,000 characters. Shorten it, or export the file again.`;
    case 'calendar':
      return explainCalendarProblem(problem.problem);
  }
}

export function explainFileFailure(error: unknown): string {
  const { file } = toAppError(error);
  return file ? explainFileProblem(file) : explainFailure(error);
}

export const toastFileFailure =
  (title: string) =>
  (error: unknown): void =>
    showToast('error', title, explainFileFailure(error));

// Why a file cannot be restored, in a traveller's words.
import { t } from '@lingui/core/macro';

import { explainFailure } from '@/components/ui/feedback/failure-words';
import { toAppError } from '@/libs/app-error';
import { MAX_DATA_MB } from '@/libs/backup/limits';
import type { BackupProblem, FieldFlaw, Place, PlainCause } from '@/libs/backup/refusals';

const CAUSES: Record<PlainCause, () => string> = {
  'not-backup': () =>
    t`This is not a backup. Choose the .zip file that the app saved, or its trips.json.`,
  foreign: () => t`This file is not a backup from this app.`,
  'cut-off': () => t`This backup is cut off. Copy the whole file again.`,
  damaged: () => t`This backup is damaged. Try another copy of it.`,
  newer: () => t`This backup is from a newer version of the app. Update the app, then try again.`,
  several: () => t`This file holds more than one backup. Zip one of them by itself.`,
  password: () => t`This file has a password. Zip it again without one.`,
  compression: () => t`This file is compressed in an unusual way. Make an ordinary zip of it.`,
  'too-large': () =>
    t`This file is too large. A backup holds at most ${MAX_DATA_MB} MB of trip data, and 4 GB in all.`,
  'not-utf8': () => t`Its trips.json is not UTF-8 text. Save it again as UTF-8.`,
};

// Lists and fields go by their keys in trips.json, which is what someone who mends it must find.
const FLAWS: Record<FieldFlaw, (field: string) => string> = {
  missing: (field) => t`The field “${field}” is missing.`,
  invalid: (field) => t`The field “${field}” is not valid.`,
  duplicate: (field) => t`The field “${field}” repeats that of an earlier record.`,
  dangling: (field) =>
    t`The field “${field}” refers to a record that is missing or in another trip.`,
};

function describePlace({ list, index, name, tripTitle }: Place): string {
  const number = index + 1;
  const lines = [
    t`Record ${number} of “${list}” in trips.json cannot be read.`,
    name && t`It is named “${name}”.`,
    tripTitle && t`Its trip is “${tripTitle}”.`,
  ];
  return lines.filter(Boolean).join(' ');
}

function describeField({ place, path, flaw }: Extract<BackupProblem, { cause: 'field' }>): string {
  const where = place ? describePlace(place) : t`Its trips.json cannot be read.`;
  const field = path.map((step) => (typeof step === 'number' ? step + 1 : String(step))).join('.');
  return field ? `${where} ${FLAWS[flaw](field)}` : where;
}

export function explainBackupFailure(error: unknown): string {
  const problem = toAppError(error).backup;
  if (!problem) return explainFailure(error);
  switch (problem.cause) {
    case 'nested': {
      const { name } = problem;
      return t`This zip holds another, “${name}”. Unzip it, and choose that file.`;
    }
    case 'json': {
      const { line, column } = problem;
      return t`Its trips.json has a mistake at line ${line}, column ${column}. Look there for a missing or extra comma, quote or bracket.`;
    }
    case 'field':
      return describeField(problem);
    default:
      return CAUSES[problem.cause]();
  }
}

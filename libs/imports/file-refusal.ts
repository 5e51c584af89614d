import { AppError } from '@/libs/app-error';

/** Why a file cannot be imported or exported. */
export type FileProblem = { cause: 'worded'; text: string };

export const fileError = (file: FileProblem): AppError => new AppError('invalid', { file });

export const wordedFileError = (text: string): AppError => fileError({ cause: 'worded', text });

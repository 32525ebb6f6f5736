import type { Format } from '../text/format';
import type { LocalDate } from '../time/calendar';
import { InputError } from '../validation/inputError';
import { readDates } from './dateOrder';
import { selectWeighings, type SkippedRow } from './days';
import { readEntries } from './entries';
import { buildWeighInRow, type WeighInRow } from './optionalValues';
import { annotateOutliers } from './outliers';
import type { Answers, Question } from './questions';
import { readTable } from './table';
import { readWeights } from './weights';

const MAX_FILE_MB = 10;
const ZIP_SIGNATURE = 'PK\u0003\u0004';

export interface WeighInRows {
  /** One for each date, oldest first. */
  weighIns: WeighInRow[];
  skippedRows: SkippedRow[];
}

export interface WeighInFile {
  /** Includes answered questions, so that an answer can be changed. */
  questions: Question[];
  /** Null until every question is answered. */
  rows: WeighInRows | null;
}

interface ReadOptions {
  answers: Answers;
  today: LocalDate;
  format: Format;
}

/** Call it before reading a picked file into memory. */
export function checkWeighInFileSize(sizeBytes: number): void {
  if (sizeBytes <= MAX_FILE_MB * 2 ** 20) return;
  throw new InputError(
    `This file is over ${MAX_FILE_MB} MB. Export a shorter period and try again.`,
  );
}

/** Decoded as UTF-8, a UTF-16 file contains NUL and any other invalid byte becomes U+FFFD. */
function checkEncoding(text: string): void {
  if (text.startsWith(ZIP_SIGNATURE)) {
    throw new InputError(
      'This is a workbook or a ZIP archive. Save it as “CSV UTF-8”, or unzip it, and try again.',
    );
  }
  if (text.includes('\0') || text.includes('\uFFFD')) {
    throw new InputError(
      'This file is not UTF-8 text. Open it in a spreadsheet, save it as “CSV UTF-8” and try again.',
    );
  }
}

/** Parses a CSV file of weigh-ins. Throws an `InputError` if the file as a whole is unreadable. */
export function readWeighIns(text: string, { answers, today, format }: ReadOptions): WeighInFile {
  checkEncoding(text);
  const table = readTable(text);
  if (table.rows.length === 0) throw new InputError('This file has headings but no weigh-ins.');
  const { entries, questions: layoutQuestions } = readEntries(table, answers);
  const { dates, questions: dateQuestions } = readDates(entries, answers, format);
  const { weights, questions: unitQuestions } = readWeights(entries, answers);
  const questions = [...layoutQuestions, ...dateQuestions, ...unitQuestions];
  const isResolved = questions.every(({ key, options }) =>
    options.some(({ value }) => value === answers[key]),
  );
  if (!isResolved) return { questions, rows: null };

  const { weighings, skippedRows } = selectWeighings({ entries, dates, weights }, today, format);
  const weighIns = annotateOutliers(weighings.map(buildWeighInRow));
  return { questions, rows: { weighIns, skippedRows } };
}

import chardet from 'chardet';
import { CsvError, parse, type Options } from 'csv-parse/sync';
import iconv from 'iconv-lite';
import sortBy from 'lodash/sortBy.js';
import { MAX_IMPORT_ROWS } from '@shared/import-fields';
import type { SheetRow } from '@shared/tables/imports';
import { createValidationError } from '../../core/errors';
import { createRowLimitError } from './file-errors';
import { countHeaderFields, HEADER_SEARCH_ROW_COUNT, toSheetRow, type Sheet } from './sheet';

const DELIMITERS = [',', ';', '\t'];
const SAMPLE_BYTES = 1_000_000;

function decodeText(bytes: Buffer): string {
  return iconv.decode(bytes, chardet.detect(bytes) as string);
}

/** Returns the non-empty rows. It stops as soon as there are too many. */
function parseRows(text: string, options: Options): SheetRow[] {
  const rows: SheetRow[] = [];
  parse(text, {
    record_delimiter: ['\r\n', '\n', '\r'],
    relax_column_count: true,
    relax_quotes: true,
    skip_empty_lines: true,
    // Allows spaces around a quoted value.
    trim: true,
    ...options,
    on_record(cells, { records, empty_lines }) {
      rows.push(...toSheetRow(cells, records + empty_lines));
      if (rows.length > MAX_IMPORT_ROWS + HEADER_SEARCH_ROW_COUNT) throw createRowLimitError();
      return null;
    },
  });
  return rows;
}

/** The delimiter that gives the most known column names, or else the most columns. */
function findDelimiter(text: string): string | undefined {
  const candidates = DELIMITERS.map((delimiter) => {
    const rows = parseRows(text.slice(0, SAMPLE_BYTES), {
      delimiter,
      to: HEADER_SEARCH_ROW_COUNT,
      skip_records_with_error: true,
    });
    const fieldCount = Math.max(0, ...rows.map(countHeaderFields));
    const columnCount = Math.max(0, ...rows.map(({ cells }) => cells.length));
    return { delimiter, fieldCount, columnCount };
  });
  return sortBy(candidates, ['fieldCount', 'columnCount']).at(-1)?.delimiter;
}

function readRows(content: Buffer): SheetRow[] {
  if (content.length > SAMPLE_BYTES) {
    // Decoding megabytes takes seconds, so the row limit is first checked on the file's start.
    const sample = decodeText(content.subarray(0, SAMPLE_BYTES));
    parseRows(sample, { delimiter: findDelimiter(sample), skip_records_with_error: true });
  }
  const text = decodeText(content);
  try {
    return parseRows(text, { delimiter: findDelimiter(text) });
  } catch (error) {
    if (!(error instanceof CsvError && error.code.includes('QUOTE'))) throw error;
    const rowNumber = Number(error.records) + Number(error.empty_lines) + 1;
    throw createValidationError(
      `Row ${rowNumber} has a quotation mark that is unclosed or out of place.`,
    );
  }
}

export function readCsvSheets(content: Buffer): Sheet[] {
  return [{ format: 'csv', name: '', rows: readRows(content) }];
}

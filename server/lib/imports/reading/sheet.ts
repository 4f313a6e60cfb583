import maxBy from 'lodash/maxBy.js';
import { getRequiredFields } from '@shared/import-fields';
import type { SheetRow } from '@shared/tables/imports';
import { createValidationError } from '../../core/errors';
import { guessMapping } from '../guess-mapping';

export interface Sheet {
  format: 'csv' | 'xlsx';
  name: string;
  rows: SheetRow[];
}

export const HEADER_SEARCH_ROW_COUNT = 30;
const MIN_HEADER_FIELD_COUNT = 2;
const MAX_COLUMN_COUNT = 300;

// Control characters other than white space, unpaired surrogates, and invisible formatting marks.
const HIDDEN_CHARACTERS = /(?!\s)\p{Cc}|[\p{Cs}\u00ad\u200b\u200e\u200f\u202a-\u202e\ufeff]/gu;

export function cleanText(text: string): string {
  return text.replace(HIDDEN_CHARACTERS, '').normalize().trim();
}

/** Returns one row, or none when every cell is blank. */
export function toSheetRow(rawCells: string[], rowNumber: number): SheetRow[] {
  if (rawCells.slice(MAX_COLUMN_COUNT).some(Boolean)) {
    throw createValidationError(
      `Row ${rowNumber} has more than ${MAX_COLUMN_COUNT} columns. Remove the ones you don’t need.`,
    );
  }
  const cells = rawCells.slice(0, MAX_COLUMN_COUNT).map(cleanText);
  return cells.some(Boolean) ? [{ rowNumber, cells }] : [];
}

export function countHeaderFields({ cells }: SheetRow): number {
  const mapping = guessMapping(cells);
  // Optional fields do not count, because a camper's row can hold "Mother" or "Nut allergy".
  return getRequiredFields(mapping).filter((field) => mapping[field]).length;
}

/** The row near the top with the most known column names. */
export function findKnownHeader({ rows }: Sheet): SheetRow | undefined {
  const header = maxBy(rows.slice(0, HEADER_SEARCH_ROW_COUNT), countHeaderFields);
  return header && countHeaderFields(header) >= MIN_HEADER_FIELD_COUNT ? header : undefined;
}

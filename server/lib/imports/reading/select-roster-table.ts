import maxBy from 'lodash/maxBy.js';
import times from 'lodash/times.js';
import { MAX_IMPORT_ROWS } from '@shared/import-fields';
import type { RosterTable, SheetRow } from '@shared/tables/imports';
import { createValidationError } from '../../core/errors';
import { isDateLike } from '../birth-dates';
import { createRowLimitError } from './file-errors';
import {
  cleanText,
  countHeaderFields,
  findKnownHeader,
  HEADER_SEARCH_ROW_COUNT,
  type Sheet,
} from './sheet';

/** "A" for index 0 and "AA" for index 26. */
function getColumnLetters(index: number): string {
  const prefix = index >= 26 ? getColumnLetters(Math.floor(index / 26) - 1) : '';
  return prefix + String.fromCharCode(65 + (index % 26));
}

function buildColumnNames(headerCells: string[]): string[] {
  const names = headerCells.map((cell) => cell.replace(/\s+/g, ' '));
  return names.map((name, index) => {
    if (!name) return `Column ${getColumnLetters(index)}`;
    return names.indexOf(name) === index ? name : `${name} (column ${getColumnLetters(index)})`;
  });
}

function countFilledCells({ cells }: SheetRow): number {
  return cells.filter(Boolean).length;
}

function splitHeader(sheet: Sheet): Pick<RosterTable, 'columns' | 'rows'> {
  const topRows = sheet.rows.slice(0, HEADER_SEARCH_ROW_COUNT);
  // A title fills one or two cells; a header or a camper fills more.
  const firstRow = findKnownHeader(sheet) ?? topRows.find((row) => countFilledCells(row) > 2);
  if (!firstRow) return { columns: [], rows: [] };

  const isHeader = !firstRow.cells.some(isDateLike) || firstRow === findKnownHeader(sheet);
  const rows = sheet.rows.slice(sheet.rows.indexOf(firstRow) + (isHeader ? 1 : 0));
  // In a CSV, a cell past the header's end means that an unquoted delimiter shifted the row.
  const sizingRows = isHeader && sheet.format === 'csv' ? [firstRow] : [firstRow, ...rows];
  const columnCount = maxBy(sizingRows, ({ cells }) => cells.length)?.cells.length ?? 0;
  const headerCells = times(columnCount, (index) => (isHeader && firstRow.cells[index]) || '');
  return { columns: buildColumnNames(headerCells), rows };
}

function countSheetFields(sheet: Sheet): number {
  const header = findKnownHeader(sheet);
  return header ? countHeaderFields(header) : 0;
}

/** Takes the sheet `sheetName`, or by default the first sheet with the most known column names. */
export function selectRosterTable(sheets: Sheet[], sheetName?: string): RosterTable {
  const tables = sheets
    .map((sheet) => ({
      name: cleanText(sheet.name),
      fieldCount: countSheetFields(sheet),
      ...splitHeader(sheet),
    }))
    .filter(({ rows }) => rows.length > 0);
  const table = tables.find(({ name }) => name === sheetName) ?? maxBy(tables, 'fieldCount');
  if (!table) {
    throw createValidationError(
      'This file has no campers. Each needs a row with a first name, last name, birth date and group.',
    );
  }
  if (table.rows.length > MAX_IMPORT_ROWS) throw createRowLimitError();
  return {
    sheetName: table.name,
    sheetNames: tables.map(({ name }) => name),
    columns: table.columns,
    rows: table.rows,
  };
}

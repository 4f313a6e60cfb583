import { setImmediate } from 'node:timers/promises';
import mapValues from 'lodash/mapValues.js';
import omit from 'lodash/omit.js';
import type { ColumnMapping, DateOrder, ImportOptions, ImportPreview } from '@shared/api/imports';
import { IMPORT_FIELD_LABELS, getRequiredFields, type ImportField } from '@shared/import-fields';
import type { RosterTable } from '@shared/tables/imports';
import { createValidationError } from '../core/errors';
import { detectDateOrder } from './birth-dates';
import { findAllergyColumns, guessMapping } from './guess-mapping';
import { parseRosterRow } from './parse-roster-row';

const ROWS_PER_TICK = 20;

type ParsedRoster = Pick<
  ImportPreview,
  'mapping' | 'allergyColumns' | 'missingFields' | 'dateOrder' | 'dateOrderEvidence' | 'preview'
>;

/** A check mark means nothing without its column's name, as in "Peanut allergy: yes". */
function formatAllergyCell(column: string, text = ''): string {
  return /^(yes|y|x|true)$/i.test(text) ? `${column.replace(/[,;]/g, '')}: yes` : text;
}

/** A caller that adds `firstName` and `lastName` to a guessed mapping overrides its `fullName`. */
function omitUnusedFullName(mapping: ColumnMapping): ColumnMapping {
  return mapping.firstName && mapping.lastName ? omit(mapping, 'fullName') : mapping;
}

export async function parseRoster(
  { columns, rows }: RosterTable,
  options: ImportOptions & { defaultDateOrder: DateOrder; today: string },
): Promise<ParsedRoster> {
  const mapping = omitUnusedFullName(options.mapping ?? guessMapping(columns));
  const unknownColumn = Object.values(mapping).find(
    (column) => column && !columns.includes(column),
  );
  if (unknownColumn)
    throw createValidationError(`The file has no column “${unknownColumn}”`, 'mapping');

  const columnIndexes = mapValues(IMPORT_FIELD_LABELS, (_label, field) =>
    columns.indexOf(mapping[field as ImportField] ?? ''),
  );
  const birthDateTexts = rows.map(({ cells }) => cells[columnIndexes.birthDate] ?? '');
  const { order, evidence } = detectDateOrder(birthDateTexts, options.defaultDateOrder);
  const dateOrder = options.dateOrder ?? order;
  const missingFields = getRequiredFields(mapping).filter((field) => !mapping[field]);
  const allergyColumns = findAllergyColumns(columns, mapping);
  const settings = {
    mapping,
    allergyColumns,
    missingFields,
    dateOrder,
    dateOrderEvidence: evidence,
  };
  if (missingFields.length > 0) return { ...settings, preview: [] };

  // A template's unused rows often hold a number or a checkbox in an unmapped column.
  const mappedIndexes = Object.values(columnIndexes);
  const camperRows = rows.filter(({ cells }) => mappedIndexes.some((index) => cells[index]));
  const rowOptions = { dateOrder, today: options.today, fullNameColumn: mapping.fullName };
  const preview: ParsedRoster['preview'] = [];
  for (const { rowNumber, cells } of camperRows) {
    // Lets scans run in between.
    if (preview.length % ROWS_PER_TICK === 0) await setImmediate();
    const values = mapValues(columnIndexes, (index) => cells[index] ?? '');
    values.allergies = allergyColumns
      .map((column) => formatAllergyCell(column, cells[columns.indexOf(column)]))
      .join('\n');
    const row = parseRosterRow(rowNumber, values, rowOptions);
    if (cells.slice(columns.length).some(Boolean)) {
      row.errors.unshift(
        'This row has more values than there are columns. Put quotation marks around a value that contains a comma.',
      );
    }
    if (!mapping.fullName && mapping.firstName === mapping.lastName) {
      row.errors.unshift('First and last name have the same column. Choose it under Full name.');
    }
    preview.push(row);
  }
  return { ...settings, preview };
}

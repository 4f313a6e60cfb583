import truncate from 'lodash/truncate.js';
import uniqBy from 'lodash/uniqBy.js';
import type * as z from 'zod';
import { emailSchema, nameSchema, phoneSchema } from '@shared/api/fields';
import type { DateOrder, PreviewRow } from '@shared/api/imports';
import { medicalRoutes } from '@shared/api/medical';
import { IMPORT_FIELD_LABELS, type ImportField } from '@shared/import-fields';
import { parseBirthDate } from './birth-dates';
import { splitFullName, type NameParts } from './full-names';

type RowValues = Record<ImportField, string>;

interface RowOptions {
  dateOrder: DateOrder;
  today: string;
  fullNameColumn?: string;
}

const MAX_ALLERGIES_LENGTH = 2000;
const PLACEHOLDER =
  /^(n\/?a|n|no|false|none|nil|nka|none known|no( known)? allergies|\p{Pd}*)\.?$/iu;
const FORMULA_ERROR = /^#(N\/A|REF!|VALUE!|NAME\?|DIV\/0!|NUM!|NULL!)$/;
// A separator inside parentheses is part of the entry, as in "Nuts (cashew, pecan)".
const ALLERGY_ENTRY = /(?:\([^()]*\)|[^,;\r\n])+/g;

/** Makes a value one line, with the plain apostrophe and hyphen that autocorrect replaces. */
function normalizeLine(text: string): string {
  return text.replace(/\s+/g, ' ').replace(/[‘’]/g, "'").replace(/[‐‑–]/g, '-').trim();
}

function readOptionalValue(text: string): string {
  return PLACEHOLDER.test(text.trim()) ? '' : normalizeLine(text);
}

function describeProblem(field: ImportField, text: string, problem: string): string {
  const label = IMPORT_FIELD_LABELS[field];
  return text ? `${label} “${truncate(text, { length: 50 })}” ${problem}.` : `${label} is missing.`;
}

/** Returns the parsed value. For an invalid value, it appends to `errors` and returns `text`. */
function validateValue(
  field: ImportField,
  text: string,
  schema: z.ZodType<string>,
  problem: string,
  errors: string[],
): string {
  const result = schema.safeParse(text);
  if (FORMULA_ERROR.test(text)) errors.push(describeProblem(field, text, 'is a formula error'));
  else if (!result.success) errors.push(describeProblem(field, text, problem));
  return result.data ?? text;
}

function parseName(field: ImportField, text: string, errors: string[]): string {
  return validateValue(field, normalizeLine(text), nameSchema, 'is too long', errors);
}

function parseNameParts({ firstName, lastName }: NameParts, errors: string[]): NameParts {
  return {
    firstName: parseName('firstName', firstName, errors),
    lastName: parseName('lastName', lastName, errors),
  };
}

function parseFullName(text: string, column: string, errors: string[]): NameParts {
  const fullName = normalizeLine(text);
  const { parts, problem } = splitFullName(fullName, column);
  if (parts) return parseNameParts(parts, errors);
  errors.push(describeProblem('fullName', fullName, problem));
  return { firstName: fullName, lastName: '' };
}

const allergyListSchema = medicalRoutes.update.body.shape.allergies;

function parseAllergies(text: string, errors: string[]): string[] {
  const entries = text.slice(0, MAX_ALLERGIES_LENGTH).match(ALLERGY_ENTRY) ?? [];
  const allergies = uniqBy(entries.map(readOptionalValue).filter(Boolean), (allergy) =>
    allergy.toLowerCase(),
  );
  if (allergies.some((allergy) => FORMULA_ERROR.test(allergy))) {
    errors.push(describeProblem('allergies', text, 'is a formula error'));
  } else if (
    text.length > MAX_ALLERGIES_LENGTH ||
    !allergyListSchema.safeParse(allergies).success
  ) {
    errors.push(describeProblem('allergies', text, 'is too long'));
  }
  return allergies;
}

function parseParents(
  values: RowValues,
  errors: string[],
  warnings: string[],
): PreviewRow['parents'] {
  const parents: PreviewRow['parents'] = [];
  for (const prefix of ['parent1', 'parent2'] as const) {
    const nameText = [values[`${prefix}Name`], values[`${prefix}LastName`]]
      .map(readOptionalValue)
      .join(' ')
      .trim();
    const emailText = readOptionalValue(values[`${prefix}Email`]);
    const phoneText = readOptionalValue(values[`${prefix}Phone`]);
    // A note such as "no email" or "same as above" is not a mistyped address or number.
    if (!emailText.includes('@')) {
      if (nameText || emailText || phoneText)
        warnings.push(
          `${truncate(nameText || 'A parent', { length: 50 })} has no email address and won’t be added.`,
        );
      continue;
    }

    const name = nameText && parseName(`${prefix}Name`, nameText, errors);
    const email = validateValue(
      `${prefix}Email`,
      emailText,
      emailSchema,
      'is not one email address',
      errors,
    );
    const phone = /\d/.test(phoneText)
      ? validateValue(
          `${prefix}Phone`,
          phoneText,
          phoneSchema,
          'is not a full phone number',
          errors,
        )
      : null;
    if (!parents.some((parent) => parent.email === email)) {
      parents.push({ name, email, phone });
    } else if (name) {
      warnings.push(`${name} shares the other parent’s email address and won’t be added.`);
    }
  }
  return parents;
}

/** Applies the rules that need no other row and no database record. */
export function parseRosterRow(
  rowNumber: number,
  values: RowValues,
  { dateOrder, today, fullNameColumn }: RowOptions,
): PreviewRow {
  const errors: string[] = [];
  const warnings: string[] = [];
  const { firstName, lastName } = fullNameColumn
    ? parseFullName(values.fullName, fullNameColumn, errors)
    : parseNameParts(values, errors);
  const { day: birthDate, problem } = parseBirthDate(values.birthDate, dateOrder, today);
  if (problem) errors.push(describeProblem('birthDate', values.birthDate, problem));
  const group = parseName('group', values.group.normalize('NFKC'), errors);
  const allergies = parseAllergies(values.allergies, errors);
  const parents = parseParents(values, errors, warnings);
  return {
    row: rowNumber,
    firstName,
    lastName,
    birthDate,
    group,
    allergies,
    parents,
    errors,
    warnings,
  };
}

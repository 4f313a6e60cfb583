import deburr from 'lodash/deburr.js';
import difference from 'lodash/difference.js';
import words from 'lodash/words.js';
import type { ColumnMapping } from '@shared/api/imports';
import type { ImportField } from '@shared/import-fields';

const MAX_HEADER_LENGTH = 100;

// The patterns match a header's lowercase words, joined without spaces.
const CAMPER_PREFIX = /^(camper|child|participant|student|attendee)(s(?!urname))?/;
const ALLERGY_PATTERN = /allerg/;
const CAMPER_PATTERNS: [ImportField, RegExp][] = [
  ['firstName', /^(legal)?(first|firstname|givenname|forename|fname)$/],
  ['lastName', /^(legal)?(last|lastname|surname|familyname|lname)$/],
  ['birthDate', /^(birthdate|dateofbirth|dob|birthday|bday|born)$/],
  ['group', /^(camp|assigned)?group(name|assignment)?$/],
  ['group', /^(cabin|bunk|unit|team)(name|group|assignment)?$/],
  ['allergies', /^(known|any|list)?allerg(y|ies|ens)(notes|details|info|list)?$/],
  ['allergies', ALLERGY_PATTERN],
];
const FULL_NAME_PATTERN =
  /^(legal)?(full)?(legal)?name$|^(name)?(last(name)?first|first(name)?(and)?last)(name)?$/;

// An emergency contact or an unqualified "Email" is never guessed: a parent may collect the child.
const PARENT_PATTERN =
  /^(primary|first|1st|secondary|second|2nd)?(parent(?:or)?guardian|parent|guardian|mother|mom|father|dad)s?([12])?(.*)$/;
const SECOND_PARENT_MARKERS = ['secondary', 'second', '2nd', 'father', 'dad', '2'];
const PARENT_DETAIL_PATTERNS = [
  ['Name', /^(name|fullname|first|firstname)?$/],
  ['LastName', /^(last|lastname|s?urname)$/],
  ['Email', /^email(address)?$/],
  ['Phone', /^((cell|mobile)(phone)?|(tele)?phone)(number)?$/],
] as const;

/** "Camper’s DOB (mm/dd/yyyy)" becomes "campersdob". */
function normalizeHeader(header: string): string {
  const text = header
    .slice(0, MAX_HEADER_LENGTH)
    .normalize('NFKC')
    .replace(/\([^()\d]*\)/g, '');
  return words(deburr(text), /[a-z\d]+/gi)
    .join('')
    .toLowerCase();
}

function guessParentField(headerKey: string): ImportField | undefined {
  const match = PARENT_PATTERN.exec(headerKey);
  if (!match) return undefined;
  const [, ordinal, relation, number, detail = ''] = match;
  const markers = [ordinal, relation, number, detail.at(-1)];
  const isSecond = SECOND_PARENT_MARKERS.some((marker) => markers.includes(marker));
  const [suffix] =
    PARENT_DETAIL_PATTERNS.find(([, pattern]) => pattern.test(detail.replace(/[12]$/, ''))) ?? [];
  return suffix && `parent${isSecond ? 2 : 1}${suffix}`;
}

/** "Name" beside "Child" could be either person's, so of several columns only "Child name" is taken. */
function guessFullNameColumn(headers: { column: string; key: string }[]): string | undefined {
  const candidates = headers
    .map(({ column, key }) => ({
      column,
      hasPrefix: CAMPER_PREFIX.test(key),
      detail: key.replace(CAMPER_PREFIX, ''),
    }))
    .filter(({ hasPrefix, detail }) => FULL_NAME_PATTERN.test(detail) || (hasPrefix && !detail));
  if (candidates.length === 1) return candidates[0]?.column;
  return candidates.find(({ hasPrefix, detail }) => hasPrefix && detail)?.column;
}

/** An earlier pattern wins over a later one, and an earlier column over a later one. */
export function guessMapping(columns: string[]): ColumnMapping {
  const headers = columns.map((column) => ({ column, key: normalizeHeader(column) }));
  const mapping: ColumnMapping = {};
  for (const [field, pattern] of CAMPER_PATTERNS) {
    const header = headers.find(({ key }) => pattern.test(key.replace(CAMPER_PREFIX, '')));
    if (header) mapping[field] ??= header.column;
  }
  // "Name" beside "Surname" is a first name.
  const fullNameColumn = !mapping.firstName && !mapping.lastName && guessFullNameColumn(headers);
  if (fullNameColumn) mapping.fullName = fullNameColumn;
  for (const { column, key } of headers) {
    const field = guessParentField(key);
    if (field) mapping[field] ??= column;
  }
  return mapping;
}

/** Forms often ask for food, drug and other allergies separately, and none may be dropped. */
export function findAllergyColumns(columns: string[], mapping: ColumnMapping): string[] {
  if (!mapping.allergies) return [];
  const unmappedColumns = difference(columns, Object.values(mapping));
  return [
    mapping.allergies,
    ...unmappedColumns.filter((column) => ALLERGY_PATTERN.test(normalizeHeader(column))),
  ];
}

// Apart from the routes, so that the CSV worker starts without loading zod.

export const MAX_IMPORT_ROWS = 2000;

export const IMPORT_FIELD_LABELS = {
  firstName: 'First name',
  lastName: 'Last name',
  fullName: 'Full name',
  birthDate: 'Birth date',
  group: 'Group',
  allergies: 'Allergies',
  parent1Name: 'Parent 1 name',
  parent1LastName: 'Parent 1 last name',
  parent1Email: 'Parent 1 email',
  parent1Phone: 'Parent 1 phone',
  parent2Name: 'Parent 2 name',
  parent2LastName: 'Parent 2 last name',
  parent2Email: 'Parent 2 email',
  parent2Phone: 'Parent 2 phone',
};
export type ImportField = keyof typeof IMPORT_FIELD_LABELS;
export const IMPORT_FIELDS = Object.keys(IMPORT_FIELD_LABELS) as ImportField[];

export const NAME_PART_FIELDS: ImportField[] = ['firstName', 'lastName'];

/** A full name column replaces the first and last name columns. */
export function getRequiredFields(mapping: { fullName?: string }): ImportField[] {
  const nameFields: ImportField[] = mapping.fullName ? ['fullName'] : NAME_PART_FIELDS;
  return [...nameFields, 'birthDate', 'group'];
}

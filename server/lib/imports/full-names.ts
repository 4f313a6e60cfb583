export interface NameParts {
  firstName: string;
  lastName: string;
}

type SplitResult = { parts: NameParts; problem?: undefined } | { parts: null; problem: string };

/** Ends a name, or the last name of "Banks, Jr., Theo". */
const NAME_SUFFIX = /(, ?| )([js]r\.?|ii|iii|iv)(?=,|$)/i;
const LAST_NAME_FIRST_HEADER = /(last|surname|family).*(first|given|forename)/i;
const FIRST_NAME_FIRST_HEADER = /(first|given|forename).*(last|surname|family)/i;

const COMMA_ADVICE = 'Write it as “Last name, First name”';

function splitAtComma(name: string, column: string): SplitResult {
  const [lastName, firstName, ...extraParts] = name.split(',').map((part) => part.trim());
  if (!firstName || !lastName) return { parts: null, problem: 'lacks a first or last name' };
  if (extraParts.length > 0) {
    return { parts: null, problem: `has more than one comma. ${COMMA_ADVICE}` };
  }
  if (FIRST_NAME_FIRST_HEADER.test(column)) {
    const problem =
      'may start with the last name, unlike its column’s header. Remove the comma and put the first name first, or rename the column to “Name”';
    return { parts: null, problem };
  }
  return { parts: { firstName, lastName } };
}

function splitAtSpace(name: string, column: string): SplitResult {
  const [firstName, lastName, ...extraWords] = name.split(' ');
  if (!firstName || !lastName) return { parts: null, problem: 'lacks a first or last name' };
  if (extraWords.length > 0) {
    return { parts: null, problem: `doesn’t show where the last name starts. ${COMMA_ADVICE}` };
  }
  if (LAST_NAME_FIRST_HEADER.test(column)) {
    return { parts: null, problem: `doesn’t show which word is the last name. ${COMMA_ADVICE}` };
  }
  return { parts: { firstName, lastName } };
}

/**
 * Splits "Lovelace, Ada" or "Ada Lovelace", and never guesses at "Mary Ann Smith". `column` is the
 * header, which can state an order. `problem` completes the sentence "Full name … ".
 */
export function splitFullName(fullName: string, column: string): SplitResult {
  const suffix = NAME_SUFFIX.exec(fullName)?.[0] ?? '';
  const name = fullName.replace(NAME_SUFFIX, '');
  const result = name.includes(',') ? splitAtComma(name, column) : splitAtSpace(name, column);
  if (!result.parts) return result;
  return { parts: { ...result.parts, lastName: result.parts.lastName + suffix } };
}

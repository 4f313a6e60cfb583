import { eq } from 'drizzle-orm';
import type { PreviewRow } from '@shared/api/imports';
import { formatFullName, splitSearchTerms } from '@shared/names';
import { users } from '@shared/tables/accounts';
import { campers } from '@shared/tables/campers';
import { collectionRevocations } from '@shared/tables/pickup';
import { isAnyOf, type Executor } from '../core/database';

const MIN_SHORT_NAME_LENGTH = 3;
const TITLES_AND_SUFFIXES = ['mr', 'mrs', 'ms', 'miss', 'dr', 'jr', 'sr'];

function splitNameTerms(name: string): string[] {
  return splitSearchTerms(name).filter((term) => !TITLES_AND_SUFFIXES.includes(term));
}

/** True for "sam" and "samantha". */
function isShortFor(term: string, fullTerm: string): boolean {
  return term === fullTerm || (term.length >= MIN_SHORT_NAME_LENGTH && fullTerm.startsWith(term));
}

function areNamesRelated(name: string, otherName: string): boolean {
  if (name === otherName) return true;
  const terms = splitNameTerms(name);
  const otherTerms = splitNameTerms(otherName);
  if (terms.join('') === otherTerms.join('')) return true;
  return terms.some((term) =>
    otherTerms.some((otherTerm) => isShortFor(term, otherTerm) || isShortFor(otherTerm, term)),
  );
}

function omitParent(row: PreviewRow, email: string, warning: string): void {
  row.parents = row.parents.filter((parent) => parent.email !== email);
  row.warnings.push(warning);
}

async function checkRevokedParents(db: Executor, rows: PreviewRow[]): Promise<void> {
  const revocations = await db
    .select({ email: users.email, parentName: users.name, camper: campers })
    .from(collectionRevocations)
    .innerJoin(users, eq(users.id, collectionRevocations.parentId))
    .innerJoin(campers, eq(campers.id, collectionRevocations.camperId));

  for (const row of rows) {
    for (const { email } of row.parents) {
      const parentRevocations = revocations.filter((revocation) => revocation.email === email);
      const parentName = parentRevocations[0]?.parentName;
      if (!parentName) continue;
      const sameChild = parentRevocations.find(({ camper }) => camper.birthDate === row.birthDate);
      if (sameChild) {
        // A second record of the same child would have none of the custody restrictions.
        row.errors.push(
          `Looks like ${formatFullName(sameChild.camper)}, whom ${parentName} may not collect. If this is another child, add them by hand.`,
        );
      } else {
        omitParent(row, email, `${parentName} may not collect another camper and won’t be added.`);
      }
    }
  }
}

/** An address belongs to its account, or else to the first row that gives it a name. */
async function checkAddressOwners(db: Executor, rows: PreviewRow[]): Promise<void> {
  const parents = rows.flatMap((row) => row.parents);
  const emails = parents.map((parent) => parent.email);
  const accounts = await db
    .select({ email: users.email, name: users.name })
    .from(users)
    .where(isAnyOf(users.email, emails));
  const ownerNames = new Map<string, string>();
  for (const { email, name } of [...accounts, ...parents]) {
    if (name && !ownerNames.has(email)) ownerNames.set(email, name);
  }

  for (const row of rows) {
    for (const parent of row.parents) {
      const { email, name } = parent;
      const ownerName = ownerNames.get(email);
      if (!ownerName) {
        omitParent(row, email, `${email} has no name and won’t be added.`);
      } else if (name && !areNamesRelated(name, ownerName)) {
        omitParent(row, email, `${name} won’t be added: ${email} is the address of ${ownerName}.`);
      } else {
        parent.name = ownerName;
      }
    }
  }
}

/**
 * An imported parent may collect the child, so one who could be the wrong adult is removed from
 * the row with a warning. The camper is still added.
 */
export async function checkParents(db: Executor, rows: PreviewRow[]): Promise<void> {
  await checkRevokedParents(db, rows);
  await checkAddressOwners(db, rows);
}

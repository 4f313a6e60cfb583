import { insertParentLinks, type ParentLinkKey } from '../campers/parent-links';
import type { Transaction } from '../core/database';
import { reconcileAuthorizations } from '../pickup/authorizations';

/**
 * Links parents to campers and puts them on the campers' pickup lists. Each camper must be locked
 * or inserted by `tx`.
 */
export async function linkParents(
  tx: Transaction,
  links: ParentLinkKey[],
  now: Date,
): Promise<void> {
  if (links.length === 0) return;
  await insertParentLinks(tx, links);
  await reconcileAuthorizations(tx, [...new Set(links.map((link) => link.camperId))], now);
}

import { eq } from 'drizzle-orm';
import type { CampSettingsFields } from '@shared/api/camp-settings';
import { getChangedFields } from '@shared/changed-fields';
import { users } from '@shared/tables/accounts';
import { campSettings, type CampSettings } from '@shared/tables/camp-settings';
import type { Principal } from '../access/principal';
import { needsTotpSetup } from '../access/totp-requirement';
import { recordAudits } from '../audit/record-audit';
import type { Executor } from '../core/database';
import { createValidationError, requireRow } from '../core/errors';
import type { Services } from '../core/services';
import { enqueueCampRematches } from '../faces/session-rematches';
import { getUserRow } from './user-rows';

export async function getCampSettings(db: Executor): Promise<CampSettings> {
  return requireRow(await db.select().from(campSettings));
}

function describeChange(field: keyof CampSettingsFields, settings: CampSettings): string {
  return {
    name: `Renamed the camp to ${settings.name}`,
    phone: settings.phone
      ? `Changed the camp’s phone number to ${settings.phone}`
      : 'Removed the camp’s phone number',
    timeZone: `Changed the time zone to ${settings.timeZone.replaceAll('_', ' ')}`,
    currency: `Changed the currency to ${settings.currency}`,
    arrivalCutoff: `Changed the arrival cut-off to ${settings.arrivalCutoff}`,
    pickupCutoff: `Changed the pickup cut-off to ${settings.pickupCutoff}`,
    faceMatchingEnabled: `Turned face matching ${settings.faceMatchingEnabled ? 'on' : 'off'}`,
    staffTotpRequired: settings.staffTotpRequired
      ? 'Required an authenticator of all staff'
      : 'Made the authenticator optional for staff',
  }[field];
}

export async function updateCampSettings(
  { db, live }: Services,
  principal: Principal,
  fields: Partial<CampSettingsFields>,
): Promise<CampSettings> {
  const updated = await db.transaction(async (tx) => {
    const previous = requireRow(await tx.select().from(campSettings).for('update'));
    const changes = getChangedFields(previous, fields);
    const settings = { ...previous, ...changes };
    if (settings.pickupCutoff <= settings.arrivalCutoff) {
      throw createValidationError('Choose a time after the arrival cut-off', 'pickupCutoff');
    }
    if (changes.staffTotpRequired && !(await getUserRow(tx, principal.userId)).totpEnabled) {
      const message = 'Set up your own authenticator first, under Security';
      throw createValidationError(message, 'staffTotpRequired');
    }

    await tx.update(campSettings).set(settings).where(eq(campSettings.id, settings.id));
    if (changes.faceMatchingEnabled) await enqueueCampRematches(tx);
    const changedFields = Object.keys(changes) as (keyof CampSettingsFields)[];
    await recordAudits(
      tx,
      principal,
      changedFields.map((field) => ({
        category: 'camp',
        summary: describeChange(field, settings),
      })),
    );
    return settings;
  });

  const blockedUsers = await db
    .select({ id: users.id })
    .from(users)
    .crossJoin(campSettings)
    .where(needsTotpSetup);
  for (const { id } of blockedUsers) live.disconnectUser(id);
  // Every role holds this permission.
  live.invalidate({ permission: 'session.read' });
  return updated;
}

import { and, eq, gte, lte } from 'drizzle-orm';
import keyBy from 'lodash/keyBy.js';
import type { PreviewRow } from '@shared/api/imports';
import { formatFullName, normalizeSearchText } from '@shared/names';
import { campers, enrollments } from '@shared/tables/campers';
import { groups, sessions } from '@shared/tables/sessions';
import { isAnyOf, type Executor } from '../core/database';
import { requireRow } from '../core/errors';

interface ExistingCamper {
  id: string;
  archivedAt: Date | null;
  /** A session in which the camper is enrolled on the days that a new enrollment would cover. */
  sessionName: string | null;
}

function buildCamperKey(searchName: string, birthDate: string): string {
  return `${birthDate} ${searchName.replaceAll(' ', '')}`;
}

async function findExistingCampers(
  db: Executor,
  rows: PreviewRow[],
  sessionId: string,
  today: string,
): Promise<Record<string, ExistingCamper>> {
  const { startDate, endDate } = requireRow(
    await db.select().from(sessions).where(eq(sessions.id, sessionId)),
  );
  const firstDay = startDate <= today && today <= endDate ? today : startDate;
  const birthDates = [...new Set(rows.flatMap((row) => row.birthDate ?? []))];
  const candidates = await db
    .select({
      id: campers.id,
      searchName: campers.searchName,
      birthDate: campers.birthDate,
      archivedAt: campers.archivedAt,
      sessionName: sessions.name,
    })
    .from(campers)
    .leftJoin(
      enrollments,
      and(
        eq(enrollments.camperId, campers.id),
        lte(enrollments.startDate, endDate),
        gte(enrollments.endDate, firstDay),
      ),
    )
    .leftJoin(groups, eq(groups.id, enrollments.groupId))
    .leftJoin(sessions, eq(sessions.id, groups.sessionId))
    .where(isAnyOf(campers.birthDate, birthDates))
    // Active campers sort last, and `keyBy` keeps the last match.
    .orderBy(campers.archivedAt);
  return keyBy(candidates, ({ searchName, birthDate }) => buildCamperKey(searchName, birthDate));
}

function markExistingCamper(row: PreviewRow, camper: ExistingCamper): void {
  if (camper.archivedAt) {
    row.errors.push('Already a camper, but archived. Restore them in Campers, then import again.');
  } else if (camper.sessionName) {
    row.errors.push(`Already a camper, enrolled in ${camper.sessionName}.`);
  } else {
    if (row.errors.length === 0) row.returningCamperId = camper.id;
    row.errors.push('Already a camper, not yet in this session.');
  }
}

/** Adds an error to each row that repeats an earlier row or an existing camper. */
export async function checkDuplicates(
  db: Executor,
  rows: PreviewRow[],
  sessionId: string,
  today: string,
): Promise<void> {
  const existingCampers = await findExistingCampers(db, rows, sessionId, today);
  const firstRowNumbers = new Map<string, number>();
  for (const row of rows) {
    if (!row.birthDate) continue;
    const key = buildCamperKey(normalizeSearchText(formatFullName(row)), row.birthDate);
    const firstRowNumber = firstRowNumbers.get(key);
    if (firstRowNumber) {
      row.errors.push(`Duplicate of row ${firstRowNumber}: same name and birth date.`);
      continue;
    }
    if (row.errors.length === 0) firstRowNumbers.set(key, row.row);
    const existingCamper = existingCampers[key];
    if (existingCamper) markExistingCamper(row, existingCamper);
  }
}

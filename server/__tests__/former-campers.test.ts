import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { eq } from 'drizzle-orm';
import { startTestCamp } from '@/test/test-server';
import { campers, enrollments } from '@shared/tables/campers';

const camp = await startTestCamp();
after(camp.stop);

const IN_2025 = { startDate: '2025-07-01', endDate: '2025-07-31' };
const IN_2026 = { startDate: '2026-07-01', endDate: '2026-07-31' };
const UNTIL_TODAY = { startDate: '2027-07-01', endDate: camp.today };
const IN_2028 = { startDate: '2028-07-01', endDate: '2028-07-31' };

/** `expectedYears` is the camper's `lastSessionYear` for each time that the list includes them. */
const CASES = {
  'two ended enrollments': { ranges: [IN_2025, IN_2026], expectedYears: [2026] },
  'an enrollment that ends today': { ranges: [IN_2025, UNTIL_TODAY], expectedYears: [] },
  'an ended and a future enrollment': { ranges: [IN_2025, IN_2028], expectedYears: [] },
  'no enrollment': { ranges: [], expectedYears: [] },
  'an archived record and a future enrollment': {
    isArchived: true,
    ranges: [IN_2025, IN_2028],
    expectedYears: [2025],
  },
  'an archived record and no enrollment': { isArchived: true, ranges: [], expectedYears: [2027] },
};

for (const [description, { isArchived, ranges, expectedYears }] of Object.entries(CASES)) {
  const outcome = expectedYears.length > 0 ? 'a former camper' : 'no former camper';
  test(`a camper with ${description} is ${outcome}`, async () => {
    const { id, groupId } = await camp.createCamper();
    await camp.db.delete(enrollments).where(eq(enrollments.camperId, id));
    for (const range of ranges)
      await camp.insertRow(enrollments, { ...range, camperId: id, groupId });
    if (isArchived)
      await camp.db.update(campers).set({ archivedAt: camp.clock.now() }).where(eq(campers.id, id));

    const { items } = (await camp.director.api.get('/alumni/former-campers')).body;
    assert.deepEqual(
      items.filter((item) => item.id === id).map((item) => item.lastSessionYear),
      expectedYears,
    );
  });
}

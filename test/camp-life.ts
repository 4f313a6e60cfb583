import assert from 'node:assert/strict';
import { addDays, toInstant } from '@shared/camp-time';

export const TRIP_TERMS =
  'My child may travel by chartered bus and take part in all activities. Camp staff may seek emergency care if I cannot be reached.';

export const PDF_FILE = { name: 'pay-stub.pdf', content: '%PDF-1.7\n%%EOF\n' };

/** The ISO instant of `clockTime` in the camp's zone, `dayOffset` days from today. */
export function getCampInstant(camp, dayOffset: number, clockTime: string) {
  return toInstant(addDays(camp.today, dayOffset), clockTime, camp.timeZone).toISOString();
}

export async function getSuccessBody(request) {
  const { status, text, body } = await request;
  assert.ok(status < 300, `Setup request failed with ${status}: ${text}`);
  return body;
}

export function buildAnnouncement(fields = {}) {
  return {
    title: 'Swim day tomorrow',
    body: 'Pack a swimsuit, a towel and sunscreen.',
    category: 'reminder',
    ...fields,
  };
}

export function createAnnouncement(camp, fields = {}) {
  return getSuccessBody(camp.director.api.post('/announcements', buildAnnouncement(fields)));
}

export function buildTrip(camp, fields = {}) {
  return {
    title: 'Tide pool trip',
    start: getCampInstant(camp, 3, '09:15'),
    end: getCampInstant(camp, 3, '14:30'),
    location: 'Heron Point Marine Reserve',
    isFieldTrip: true,
    cost: 12.5,
    consentRequired: true,
    consentDeadline: getCampInstant(camp, 2, '17:00'),
    terms: TRIP_TERMS,
    ...fields,
  };
}

export function createTrip(camp, fields = {}) {
  return getSuccessBody(camp.director.api.post('/events', buildTrip(camp, fields)));
}

export function postConsent(parent, event, camper, fields = {}) {
  return parent.api.post('/consents', {
    eventId: event.id,
    camperId: camper.id,
    signerName: parent.name,
    ...fields,
  });
}

export function buildHealthEntry(camper, fields = {}) {
  return {
    camperId: camper.id,
    type: 'injury',
    description: 'Scraped left knee on the trail',
    actionTaken: 'Cleaned and bandaged',
    notifyParent: false,
    ...fields,
  };
}

export function createHealthEntry(author, camper, fields = {}) {
  return getSuccessBody(author.api.post('/health-entries', buildHealthEntry(camper, fields)));
}

export function buildDraft(camp, camper, fields = {}) {
  return {
    camperId: camper.id,
    sessionId: camp.session.id,
    householdSize: 4,
    income: 45000,
    statement: 'My hours were cut this spring.',
    ...fields,
  };
}

export function createDraft(camp, parent, camper, fields = {}) {
  return getSuccessBody(
    parent.api.post('/scholarship-applications', buildDraft(camp, camper, fields)),
  );
}

export function attachDocument(parent, draft, file = PDF_FILE) {
  return getSuccessBody(parent.api.upload(`/scholarship-applications/${draft.id}/documents`, file));
}

/** A submitted application with one document. */
export async function createApplication(camp, parent, camper, fields = {}) {
  const draft = await createDraft(camp, parent, camper, fields);
  await attachDocument(parent, draft);
  return getSuccessBody(parent.api.post(`/scholarship-applications/${draft.id}/submit`));
}

/** A parent and their camper. */
export async function createFamily(camp, camperFields = {}) {
  const parent = await camp.createUser('parent', { name: 'Jordan Rivera' });
  return { parent, camper: await camp.createCamper({ parents: [parent], ...camperFields }) };
}

/** A family that is alone in a new group. */
export async function createGroupedFamily(camp) {
  const { id: groupId } = await camp.createGroup(crypto.randomUUID());
  return { ...(await createFamily(camp, { groupId })), groupId };
}

/** What `user` has received once all due jobs have run. */
export async function getDeliveries(camp, user) {
  await camp.waitForJobs();
  return {
    mails: camp.sentMail.filter(({ to }) => to === user.email),
    pushes: camp.sentPushes.filter(({ userId }) => userId === user.id),
  };
}

export async function listIds(user, path: string) {
  return (await getSuccessBody(user.api.get(path))).items.map(({ id }) => id);
}

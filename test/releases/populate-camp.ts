import { randomUUID } from 'node:crypto';
import { addDays } from '@shared/camp-time';
import { createUserWithPassword, enrollTotp, requestSignInMail, TEST_PASSWORD } from '../accounts';
import {
  createAnnouncement,
  createApplication,
  createHealthEntry,
  createTrip,
  getCampInstant,
  getSuccessBody,
  postConsent,
} from '../camp-life';
import { setFaceConsent } from '../face-tagging';
import { createTestImage } from '../images';
import { readRosterFixture } from '../rosters';
import { buildQueuedFields, postScan } from '../scans';
import { drawFace } from './draw-face';
import { runDelayedJobs } from './run-delayed-jobs';

const post = (user, path: string, body?) => getSuccessBody(user.api.post(path, body));
const put = (user, path: string, body) => getSuccessBody(user.api.put(path, body));
const upload = async (user, path: string, file, fields?) =>
  getSuccessBody(user.api.upload(path, await file, fields));

async function populateAccounts(camp, { staff, parent }) {
  const { secret, recoveryCodes } = await enrollTotp(camp, staff);
  const credentials = { email: parent.email, password: TEST_PASSWORD };
  const signIn = await getSuccessBody(camp.anonymousApi.post('/auth/login', credentials));
  await camp.anonymousApi.post('/auth/login', { email: staff.email, password: 'wrong password' });
  await put(parent, '/notification-prefs/photos', { email: true, push: false });
  await upload(parent, '/me/portrait', createTestImage());
  return {
    password: TEST_PASSWORD,
    parentEmail: parent.email,
    parentRefreshToken: signIn.refreshToken,
    parentLinkCode: (await requestSignInMail(camp, parent.email)).code,
    staffEmail: staff.email,
    staffTotpSecret: secret,
    staffRecoveryCode: recoveryCodes[0],
  };
}

async function populateCamper(camp, { parent, camper }) {
  const { director } = camp;
  await upload(director, `/campers/${camper.id}/portrait`, createTestImage());
  await put(director, `/campers/${camper.id}/medical`, {
    allergies: ['Peanuts'],
    medications: [{ name: 'Albuterol', dose: '2 puffs', schedule: 'Before sports' }],
    conditions: 'Mild asthma',
    physician: 'Dr. Amara Bell',
  });
  const contact = await post(parent, '/pickup-contacts', {
    camperId: camper.id,
    name: 'Rosa Muñoz',
    relationship: 'Grandmother',
    phone: '555-010-2000',
  });
  await upload(parent, `/pickup-contacts/${contact.id}/photo`, createTestImage());
  return [
    `/users/${parent.id}/portrait`,
    `/campers/${camper.id}/portrait`,
    `/pickup-contacts/${contact.id}/photo`,
  ];
}

async function populateCustody(camp, { parent, sibling }) {
  const { director } = camp;
  const restrictedParent = await camp.createUser('parent', { name: 'Victor Hale' });
  const camper = await camp.createCamper({ firstName: 'Ivy', parents: [parent, restrictedParent] });
  const linkPath = `/campers/${camper.id}/parents/${restrictedParent.id}`;
  await put(director, `${linkPath}/may-collect`, { mayCollect: false });
  const restriction = await post(director, '/custody-restrictions', {
    camperId: camper.id,
    name: restrictedParent.name,
    note: 'Court order on file',
  });
  await upload(director, `/custody-restrictions/${restriction.id}/photo`, createTestImage());
  const liftedRestriction = await post(director, '/custody-restrictions', {
    camperId: sibling.id,
    name: restrictedParent.name,
  });
  await getSuccessBody(director.api.delete(`/custody-restrictions/${liftedRestriction.id}`));
  await put(parent, `/campers/${camper.id}/photo-opt-out`, { optedOut: true });
  return [`/custody-restrictions/${restriction.id}/photo`];
}

async function populateAttendance(camp, { staff, parent, camper, sibling }) {
  const mistakenScan = await getSuccessBody(postScan(staff, 'in', sibling));
  await post(staff, `/attendance/${mistakenScan.id}/void`, { reason: 'Wrong child' });
  await post(camp.director, `/campers/${sibling.id}/follow-ups`, { outcome: 'running_late' });
  await getSuccessBody(postScan(staff, 'in', camper));
  // A second check-in from a device's queue is stored with a flag.
  await postScan(staff, 'in', camper, buildQueuedFields(camp.clock.now(), 0));
  await post(staff, '/roll-calls', {
    id: randomUUID(),
    title: 'Fire drill',
    startedAt: camp.clock.now().toISOString(),
    presentIds: [camper.id],
    missingIds: [],
  });
  const device = { name: 'Gate phone', queuedScanCount: 0, scanning: true };
  await put(staff, `/gate/devices/${randomUUID()}`, device);
  const day = addDays(camp.today, 3);
  const absence = { camperId: camper.id, startDate: day, endDate: day, reason: 'Dentist' };
  await post(parent, '/absences', absence);
  return [];
}

async function populatePhotos(camp, { parent, camper, album }) {
  const { director } = camp;
  await getSuccessBody(setFaceConsent(parent, camper, true));
  const referencePath = `/campers/${camper.id}/face-profile/photos`;
  const reference = await upload(parent, referencePath, drawFace('#dcf3ef'));
  const photo = await upload(director, '/photos', drawFace('#ffe6dc'), { albumId: album.id });
  const takedownPhoto = await upload(director, '/photos', createTestImage(), { albumId: album.id });
  await camp.waitForJobs(120_000);
  for (const { id } of [photo, takedownPhoto]) {
    await put(director, `/photos/${id}/tags/${camper.id}`, { status: 'confirmed' });
  }
  await post(director, `/albums/${album.id}/release`, {
    photoIds: [photo.id, takedownPhoto.id],
    shownCamperIds: [camper.id],
  });
  // An album's alert waits until its uploads have paused.
  camp.clock.advanceMinutes(2);
  await runDelayedJobs(camp.db);
  await post(parent, `/photos/${takedownPhoto.id}/takedown`, { reason: 'She asked us to' });
  const [takedown] = (await getSuccessBody(director.api.get('/photo-takedowns'))).items;
  await post(director, `/photo-takedowns/${takedown.id}/decision`, { decision: 'remove' });
  await post(parent, `/photos/${photo.id}/takedown`, { reason: 'Her eyes are closed' });
  return [
    `/face-references/${reference.id}/image`,
    `/photos/${photo.id}/image`,
    `/photos/${photo.id}/image?size=preview`,
    `/photos/${photo.id}/image?size=thumb`,
  ];
}

async function populateCampLife(camp, { staff, parent, camper }) {
  await createAnnouncement(camp);
  await getSuccessBody(postConsent(parent, await createTrip(camp), camper));
  const entry = await createHealthEntry(staff, camper);
  await post(staff, `/health-entries/${entry.id}/notes`, { text: 'It was the right knee' });
  const { documents } = await createApplication(camp, parent, camper);
  return [`/scholarship-documents/${documents[0].id}`];
}

async function populateOffice(camp, { staff }) {
  const { director } = camp;
  const [start, end] = ['08:00', '16:00'].map((time) => getCampInstant(camp, 0, time));
  await post(director, '/shifts', { userId: staff.id, start, end });
  await post(staff, '/punches', { type: 'in' });
  const sponsor = await post(director, '/sponsors', {
    name: 'Lakeview Hardware',
    tier: 'gold',
    pledged: 5000,
    contactEmail: 'giving@lakeview.test',
  });
  await post(director, '/donations', {
    donorName: 'Lakeview Hardware',
    amount: 25.5,
    date: camp.today,
    campaign: 'Annual fund',
    sponsorId: sponsor.id,
    method: 'check',
  });
  const session = await post(director, '/sessions', {
    name: 'Sailing',
    startDate: addDays(camp.today, -7),
    endDate: addDays(camp.today, 7),
    fee: 300,
  });
  await getSuccessBody(director.api.patch(`/sessions/${session.id}`, { weekdays: [1, 2, 3] }));
  await post(director, '/alumni', { name: 'Noor Haddad', lastSessionYear: 2021 });
  return [];
}

/** Uses every feature once. Returns the records it made, and the path of each stored file. */
export async function populateCamp(camp) {
  const staff = await createUserWithPassword(camp, 'staff', { groupIds: [camp.group.id] });
  const parent = await createUserWithPassword(camp, 'parent', { name: 'Jordan Rivera' });
  const records = {
    staff,
    parent,
    camper: await camp.createCamper({ parents: [parent] }),
    sibling: await camp.createCamper({ firstName: 'Léo', parents: [parent] }),
    album: await post(camp.director, '/albums', {
      title: 'Lake day',
      date: camp.today,
      sessionId: camp.session.id,
    }),
  };
  const credentials = await populateAccounts(camp, records);
  const filePaths = [];
  for (const populateArea of [
    populateCamper,
    populateAttendance,
    populatePhotos,
    populateCustody,
    populateCampLife,
    populateOffice,
  ]) {
    filePaths.push(...(await populateArea(camp, records)));
  }
  const rosterImport = await upload(camp.director, '/imports', readRosterFixture('clean.csv'), {
    sessionId: camp.session.id,
  });
  return { ...records, credentials, filePaths, rosterImport };
}

import { readFaceSample } from '@/test/face-samples';
import { enrollFace, setFaceConsent } from '@/test/face-tagging';
import { createTestImage } from '@/test/images';
import { photoTags } from '@shared/tables/photo-tags';
import { OWN_PARENTS, type AccessCase, type Scenario } from './scenario';

const REVIEWERS = ['photographer', 'director'];
const FACE_BOX = { x: 0.2, y: 0.2, width: 0.5, height: 0.5 };

async function createTaggedPhoto({ camp, director, camper }: Scenario) {
  const album = await director.api.post('/albums', {
    title: 'Lake day',
    date: camp.today,
    sessionId: (await camp.createSession()).id,
  });
  const photo = (
    await director.api.upload('/photos', await createTestImage(), { albumId: album.body.id })
  ).body;
  await camp.insertRow(photoTags, {
    photoId: photo.id,
    albumId: album.body.id,
    camperId: camper.id,
    confidence: 0.9,
    status: 'suggested',
    box: FACE_BOX,
  });
  return photo;
}

const arrangeCamper = ({ camper }: Scenario) => ({ params: { id: camper.id } });
const arrangeReference = async ({ parent, camper }: Scenario) => ({
  params: { id: (await enrollFace(parent, camper)).id },
});
const arrangeTag = async (scenario: Scenario) => ({
  params: { id: (await createTaggedPhoto(scenario)).id, camperId: scenario.camper.id },
});

export const faceCases: AccessCase[] = [
  {
    route: 'GET /campers/:id/face-profile',
    allowed: [...OWN_PARENTS, 'director'],
    arrange: arrangeCamper,
  },
  {
    route: 'PUT /campers/:id/face-profile',
    allowed: ['parent', 'director'],
    arrange: (scenario) => ({
      ...arrangeCamper(scenario),
      body: { consent: true, signerName: 'Jordan Rivera' },
    }),
  },
  {
    route: 'PUT /campers/:id/face-profile',
    allowed: [...OWN_PARENTS, 'director'],
    arrange: (scenario) => ({ ...arrangeCamper(scenario), body: { consent: false } }),
  },
  {
    route: 'POST /campers/:id/face-profile/photos',
    allowed: ['parent', 'director'],
    async arrange({ parent, camper }) {
      await setFaceConsent(parent, camper, true);
      return {
        params: { id: camper.id },
        file: { name: 'face.jpg', content: await readFaceSample('reference') },
      };
    },
  },
  {
    route: 'DELETE /face-references/:id',
    allowed: ['parent', 'director'],
    arrange: arrangeReference,
  },
  {
    route: 'GET /face-references/:id/image',
    allowed: [...OWN_PARENTS, ...REVIEWERS],
    arrange: arrangeReference,
  },
  {
    route: 'PUT /photos/:id/tags/:camperId',
    allowed: REVIEWERS,
    arrange: async (scenario) => ({
      ...(await arrangeTag(scenario)),
      body: { status: 'confirmed' },
    }),
  },
  { route: 'GET /photos/:id/tags/:camperId/face', allowed: REVIEWERS, arrange: arrangeTag },
  { route: 'GET /tag-reviews/matching', allowed: REVIEWERS },
  { route: 'GET /tag-reviews/albums', allowed: REVIEWERS },
  {
    route: 'GET /tag-reviews/albums/:id/photo',
    allowed: REVIEWERS,
    async arrange(scenario) {
      const photo = await createTaggedPhoto(scenario);
      return { params: { id: photo.albumId }, query: { photoId: photo.id } };
    },
  },
  {
    route: 'PUT /tag-reviews/photos/:id',
    allowed: REVIEWERS,
    async arrange(scenario) {
      const photo = await createTaggedPhoto(scenario);
      const camperId = scenario.camper.id;
      const decisions = [{ camperId, status: 'confirmed', box: FACE_BOX }];
      return {
        params: { id: photo.id },
        body: { decisions, reviewed: true, shownCamperIds: [camperId] },
      };
    },
  },
  { route: 'GET /tag-reviews/campers', allowed: REVIEWERS },
  { route: 'GET /tag-reviews/campers/:id', allowed: REVIEWERS, arrange: arrangeCamper },
  {
    route: 'PUT /tag-reviews/campers/:id',
    allowed: REVIEWERS,
    async arrange(scenario) {
      const photo = await createTaggedPhoto(scenario);
      return {
        ...arrangeCamper(scenario),
        body: { decisions: [{ photoId: photo.id, status: 'confirmed' }] },
      };
    },
  },
];

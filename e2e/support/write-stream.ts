import { randomUUID } from 'node:crypto';
import { setTimeout } from 'node:timers/promises';
import { createTestImage } from '@/test/images';
import { postScan } from '@/test/scans';
import { waitUntil } from '@/test/wait-until';

const RETRY_DELAY_MS = 30;
const MAX_ATTEMPTS = 2000;
const UPLOAD_TIMEOUT_MS = 60_000;

/** Repeats a request, as a device does, until it gets an answer that is not a 5xx. */
async function sendUntilAnswered(sendRequest) {
  for (let attempt = 0; attempt < MAX_ATTEMPTS; attempt += 1) {
    const reply = await sendRequest().catch(() => null);
    if (reply && reply.status < 500) return reply;
    await setTimeout(RETRY_DELAY_MS);
  }
  throw new Error(`No answer after ${MAX_ATTEMPTS} attempts`);
}

/** Checks in new campers and uploads new photos until `stop`, which returns every reply. */
export function startWriteStream(camp, albumId: string) {
  let isRunning = true;
  const scanReplies = [];
  const uploadReplies = [];
  async function collectReplies(replies, prepareRequest) {
    while (isRunning) replies.push(await sendUntilAnswered(await prepareRequest()));
  }

  const streams = Promise.all([
    collectReplies(scanReplies, async () => {
      const [camper, id] = [await camp.createCamper(), randomUUID()];
      return () => postScan(camp.director, 'in', camper, { id });
    }),
    collectReplies(uploadReplies, async () => {
      const image = await createTestImage();
      return () => camp.director.api.upload('/photos', image, { albumId });
    }),
  ]);
  return {
    /** A server's first upload is slow, because it starts an image worker. */
    async waitForNextUpload() {
      const previousCount = uploadReplies.length;
      await waitUntil(() => uploadReplies.length > previousCount, UPLOAD_TIMEOUT_MS);
    },
    async stop() {
      isRunning = false;
      await streams;
      return { scanReplies, uploadReplies };
    },
  };
}

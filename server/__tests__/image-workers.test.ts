import assert from 'node:assert/strict';
import { subscribe } from 'node:diagnostics_channel';
import { once } from 'node:events';
import { test } from 'node:test';
import { setImmediate } from 'node:timers/promises';
import { createTestImage } from '@/test/images';
import { runImageOperation } from '../lib/media/image-workers';

const image = await createTestImage();
const workers = [];
subscribe('child_process', (message) => workers.push(message.process));

const createRenditions = () => runImageOperation('createPortraitRenditions', image);
const listRunningWorkers = () =>
  workers.filter(
    ({ spawnargs, signalCode }) => /image-worker/.test(spawnargs.at(-1)) && !signalCode,
  );

function waitForExit(worker) {
  worker.ref();
  return once(worker, 'exit');
}

function killWorkers() {
  return Promise.all(
    listRunningWorkers().map((worker) => {
      worker.kill('SIGKILL');
      return waitForExit(worker);
    }),
  );
}

test('parallel operations share two workers', async () => {
  await Promise.all(Array.from({ length: 6 }, createRenditions));
  assert.equal(listRunningWorkers().length, 2);
});

test('a worker that exits while idle is replaced', async () => {
  await createRenditions();
  await killWorkers();
  assert.deepEqual((await createRenditions()).full, image.content);
});

test('a crash is not reported as a damaged picture, so the device sends it again', async () => {
  await killWorkers();
  const rejection = assert.rejects(createRenditions(), {
    name: 'Error',
    message: 'image-worker exited with SIGKILL',
  });
  await setImmediate();
  await killWorkers();
  await rejection;
});

test('idle workers exit', async (context) => {
  await killWorkers();
  context.mock.timers.enable({ apis: ['setTimeout'] });
  const operations = Promise.all([createRenditions(), createRenditions()]);
  await setImmediate();
  const exits = listRunningWorkers().map(waitForExit);
  await operations;
  context.mock.timers.runAll();
  assert.equal((await Promise.all(exits)).length, 2);
});

for (const signal of ['SIGTERM', 'SIGINT']) {
  test(`an operation finishes when ${signal} reaches the server’s whole process group`, async () => {
    await killWorkers();
    await createRenditions();
    const operation = createRenditions();
    await setImmediate();
    listRunningWorkers().forEach((worker) => worker.kill(signal));
    assert.deepEqual((await operation).full, image.content);
  });
}

import assert from 'node:assert/strict';
import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import { once } from 'node:events';
import os from 'node:os';
import { test } from 'node:test';
import { setImmediate } from 'node:timers/promises';
import { readFaceSample } from '../../test/face-samples';
import { createFaceEngine } from '../lib/faces/engine/create-face-engine';

const photo = await readFaceSample('reference');

/** `workers` collects the child processes that the engine starts. */
function createObservedEngine(context) {
  const workers = [];
  const recordWorker = (message) => workers.push(message.process);
  subscribe('child_process', recordWorker);
  const engine = createFaceEngine();
  context.after(async () => {
    unsubscribe('child_process', recordWorker);
    await engine.close();
  });
  return { engine, workers };
}

test('no worker starts before the first call', async (context) => {
  const { workers } = createObservedEngine(context);
  await setImmediate();
  assert.equal(workers.length, 0);
});

test('the worker runs below normal CPU priority', async (context) => {
  const { engine, workers } = createObservedEngine(context);
  await engine.matchFaces([], []);
  assert.ok(os.getPriority(workers[0].pid) >= os.constants.priority.PRIORITY_BELOW_NORMAL);
});

test('a crash rejects the running call and not the queued one', async (context) => {
  const { engine, workers } = createObservedEngine(context);
  const runningCall = engine.detectFaces(photo);
  const queuedCall = engine.detectFaces(photo);
  await setImmediate();
  workers[0].kill('SIGKILL');
  await assert.rejects(runningCall, /exited with SIGKILL/);
  assert.equal((await queuedCall).length, 1);
});

test('a worker that exits while idle is replaced', async (context) => {
  const { engine, workers } = createObservedEngine(context);
  await engine.matchFaces([], []);
  workers[0].kill('SIGKILL');
  await once(workers[0], 'exit');
  assert.deepEqual(await engine.matchFaces([], []), []);
});

test('a hung worker is killed after the timeout', async (context) => {
  const { engine, workers } = createObservedEngine(context);
  context.mock.timers.enable({ apis: ['setTimeout'] });
  const call = engine.load();
  await setImmediate();
  const exited = once(workers[0], 'exit');
  context.mock.timers.runAll();
  await assert.rejects(call, /face-worker did not answer/);
  assert.deepEqual(await exited, [null, 'SIGKILL']);
});

test('an undecodable image rejects without restarting the worker', async (context) => {
  const { engine, workers } = createObservedEngine(context);
  await assert.rejects(engine.detectFaces(Buffer.from('not an image')), /unsupported image format/);
  assert.equal((await engine.detectFaces(photo)).length, 1);
  assert.equal(workers.length, 1);
});

test('concurrent matches each see all of their own candidates and no others', async (context) => {
  const { engine } = createObservedEngine(context);
  const candidates = Array.from({ length: 60 }, (_, index) => ({
    camperId: `camper-${index}`,
    templates: [Float32Array.of(index * 2)],
  }));
  const faces = [{ template: candidates[59].templates[0] }];
  const [withCamper, withoutCamper] = await Promise.all([
    engine.matchFaces(faces, candidates),
    engine.matchFaces(faces, candidates.slice(0, 59)),
  ]);
  assert.equal(withCamper[0].camperId, 'camper-59');
  assert.deepEqual(withoutCamper, []);
});

test('close rejects running and queued calls without starting another worker', async (context) => {
  const { engine, workers } = createObservedEngine(context);
  const rejections = [
    assert.rejects(engine.load(), /exited/),
    assert.rejects(engine.load(), /is closed/),
  ];
  await setImmediate();
  await engine.close();
  await Promise.all(rejections);
  assert.equal(workers.length, 1);
});

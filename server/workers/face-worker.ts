import sharp from 'sharp';
import { serveRequests } from '../lib/core/serve-requests';
import { analyzeReference } from '../lib/faces/engine/analyze-reference';
import { measureDistances } from '../lib/faces/engine/compare-faces';
import { detectFaces } from '../lib/faces/engine/detect-faces';
import { loadFaceModels, type FaceModels } from '../lib/faces/engine/models';
import type { WorkerRequest } from '../lib/faces/engine/worker-protocol';
import { assignFaces } from '../lib/faces/match-faces';

sharp.concurrency(1);
sharp.cache(false);

let models: FaceModels | undefined;

async function getModels(): Promise<FaceModels> {
  models ??= await loadFaceModels();
  return models;
}

async function handleRequest(request: WorkerRequest): Promise<unknown> {
  switch (request.method) {
    case 'load':
      await getModels();
      return;
    case 'detectFaces':
      return detectFaces(await getModels(), request.image);
    case 'analyzeReference':
      return analyzeReference(await getModels(), request.image);
    case 'measureDistances':
      return measureDistances(request.faces, request.candidates);
    case 'assignFaces':
      return assignFaces(request.distances);
  }
}

serveRequests(handleRequest);

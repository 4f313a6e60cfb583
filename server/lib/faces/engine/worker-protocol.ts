import type { DetectedFace, FaceCandidate } from '../face-engine';
import type { CandidateDistances } from './compare-faces';

export type WorkerRequest =
  | { method: 'load' }
  | { method: 'detectFaces' | 'analyzeReference'; image: Uint8Array }
  | { method: 'measureDistances'; faces: DetectedFace[]; candidates: FaceCandidate[] }
  | { method: 'assignFaces'; distances: CandidateDistances[] };

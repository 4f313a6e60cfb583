import { readdirSync } from 'node:fs';

const FIXTURE_DIRECTORY = 'test/fixtures/releases';

export function listReleasedVersions() {
  return readdirSync(FIXTURE_DIRECTORY);
}

export function getFixturePaths(version: string) {
  const directory = `${FIXTURE_DIRECTORY}/${version}`;
  return {
    database: `${directory}/database.dump`,
    media: `${directory}/media`,
    manifest: `${directory}/manifest.json`,
    scanQueue: `${directory}/scan-queue.json`,
  };
}

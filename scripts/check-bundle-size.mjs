// Fails if a phone's Hermes bundle is over its budget. Exported with source maps it has no debug data, as in a release.
import { readFileSync, statSync } from 'node:fs';

const FOLDER = 'dist-native';
const BUDGET_BYTES = 5_500_000;

const { fileMetadata } = JSON.parse(readFileSync(`${FOLDER}/metadata.json`, 'utf8'));
for (const [platform, { bundle }] of Object.entries(fileMetadata)) {
  const { size } = statSync(`${FOLDER}/${bundle}`);
  console.log(`${platform}: ${(size / 1e6).toFixed(2)} MB of ${BUDGET_BYTES / 1e6} MB`);
  if (size > BUDGET_BYTES) process.exitCode = 1;
}

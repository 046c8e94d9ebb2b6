// Fails if a release bundle contains a module from dev/ or test/.
// Usage: node scripts/check-bundle-sources.mjs SOURCE_MAP
import { readFileSync } from 'node:fs';
import path from 'node:path';

const { sources } = JSON.parse(readFileSync(process.argv[2], 'utf8'));
const forbiddenSources = sources.filter(source => /^(dev|test)\//.test(path.relative('.', source)));
if (forbiddenSources.length > 0) {
  console.error(`The release bundle contains development code:\n${forbiddenSources.join('\n')}`);
  process.exit(1);
}

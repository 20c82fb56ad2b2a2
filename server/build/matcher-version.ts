import { createHash } from 'node:crypto';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';

/** All that decides which terms a text is indexed under. */
const SOURCES = [
  'core/src/words',
  'server/build/word-list.ts',
  'server/build/wordnet.ts',
  'server/src/alerts/alert-index.ts',
  'server/src/alerts/criteria.ts',
  'server/src/alerts/questions.ts',
  'server/src/search',
  'server/src/words',
];

function filesAt(path: string): string[] {
  if (statSync(path).isFile()) return [path];
  return readdirSync(path)
    .sort()
    .flatMap(name => filesAt(join(path, name)));
}

export function hashMatcherSources(): string {
  const hash = createHash('sha256');
  for (const file of SOURCES.flatMap(filesAt)) hash.update(readFileSync(file));
  return hash.digest('base64url');
}

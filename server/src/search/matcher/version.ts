import { readFileSync } from 'node:fs';
import { builtPath } from '../../platform/paths';

export const matcherVersionFile = (): string => builtPath('words', 'version');

/** The build's hash of the matcher's sources. Stored texts are indexed again when it changes. */
export function matcherVersion(): string {
  return readFileSync(matcherVersionFile(), 'utf8');
}

import { existsSync, writeFileSync } from 'node:fs';
import { mapDataFiles } from '../src/location/data-files';
import { matcherVersion, matcherVersionFile } from '../src/search/matcher/version';
import { wordListFile } from '../src/words/word-list';
import { bundleServer } from './bundle';
import { buildMapData } from './map-data';
import { hashMatcherSources } from './matcher-version';
import { buildWordList } from './word-list';

await bundleServer();
const version = hashMatcherSources();
if (!existsSync(matcherVersionFile()) || matcherVersion() !== version) {
  await buildWordList(wordListFile());
  writeFileSync(matcherVersionFile(), version);
}
if (!existsSync(`dist/map/${mapDataFiles.towns}`)) await buildMapData('dist/map');

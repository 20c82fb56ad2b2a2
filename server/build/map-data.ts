import { copyFileSync, mkdirSync, rmSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { mapDataFiles } from '../src/location/data-files';
import { writeTownList } from './town-list';
import { worldOutlines } from './world-outlines';

const fontFile = (path: string): string =>
  createRequire(import.meta.url).resolve(`@expo-google-fonts/inter/${path}`);

/** The source packages take 240 MB of memory, so the server reads only what is made of them here. */
export function buildMapData(folder: string): void {
  const target = (file: keyof typeof mapDataFiles): string => join(folder, mapDataFiles[file]);
  rmSync(folder, { recursive: true, force: true });
  mkdirSync(folder, { recursive: true });
  writeTownList(target('towns'));
  writeFileSync(target('coarseWorld'), JSON.stringify(worldOutlines('50m')));
  writeFileSync(target('fineWorld'), JSON.stringify(worldOutlines('10m')));
  copyFileSync(fontFile('500Medium/Inter_500Medium.ttf'), target('font'));
  copyFileSync(fontFile('LICENSE_FONT'), target('fontLicence'));
}

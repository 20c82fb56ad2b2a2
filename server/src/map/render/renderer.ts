import { join } from 'node:path';
import { GlobalFonts, createCanvas } from '@napi-rs/canvas';
import sharp from 'sharp';
import { mapDataFiles } from '../../location/data-files';
import { openStreetFile } from '../street-file';
import { TownList } from '../../location/town-list';
import { LABEL_FAMILY } from './palette';
import { StreetLayer } from './street-layer';
import { OWN_TOWNS_ZOOM } from './street-style';
import { TILE_SIZE, type Tile } from './tile';
import { drawTowns } from './town-labels';
import { WorldLayer } from './world-layer';

const PIXELS = TILE_SIZE * 2;

// A tile is too small to gain from more threads.
sharp.concurrency(1);

export interface MapSources {
  mapDataDir: string;
  streetFile?: string;
}

export type RenderTile = (tile: Tile) => Promise<Buffer>;

export async function createRenderer({ mapDataDir, streetFile }: MapSources): Promise<RenderTile> {
  GlobalFonts.registerFromPath(join(mapDataDir, mapDataFiles.font), LABEL_FAMILY);
  const world = new WorldLayer(mapDataDir);
  const towns = new TownList(mapDataDir);
  const streets = streetFile ? new StreetLayer(await openStreetFile(streetFile)) : undefined;

  return async tile => {
    const canvas = createCanvas(PIXELS, PIXELS);
    const context = canvas.getContext('2d');
    context.scale(PIXELS / TILE_SIZE, PIXELS / TILE_SIZE);
    const hasStreets = await streets?.draw(context, tile);
    if (!hasStreets) world.draw(context, tile);
    if (!hasStreets || tile.z < OWN_TOWNS_ZOOM) drawTowns(context, tile, towns);
    return sharp(canvas.data(), { raw: { width: PIXELS, height: PIXELS, channels: 4 } })
      .removeAlpha()
      .png({ palette: true, effort: 1, dither: 0 })
      .toBuffer();
  };
}

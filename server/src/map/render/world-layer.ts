import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import type { SKRSContext2D } from '@napi-rs/canvas';
import { mapDataFiles, type WorldOutlines } from '../../location/data-files';
import { palettes } from './palette';
import { TILE_SIZE, overlaps, type PixelBox, type Tile } from './tile';

const FINE_FROM_ZOOM = 5;
/** Close up, bare land would look the same wherever it is dragged. */
const GRID_FROM_ZOOM = 10;
const GRID_STEP = 64;

interface Outline extends PixelBox {
  points: Float64Array;
}
type Outlines = Record<keyof WorldOutlines, Outline[]>;

/** Coasts and borders: the map wherever there are no streets. */
export class WorldLayer {
  private readonly outlines = new Map<string, Outlines>();

  constructor(private readonly mapDataDir: string) {}

  draw(context: SKRSContext2D, tile: Tile): void {
    const palette = palettes[tile.theme];
    const { land, borders } = this.outlinesAt(tile.z);
    context.fillStyle = palette.water;
    context.fillRect(0, 0, TILE_SIZE, TILE_SIZE);

    trace(context, tile, land);
    context.fillStyle = palette.land;
    context.fill('evenodd');
    if (tile.z >= GRID_FROM_ZOOM) {
      context.save();
      context.clip('evenodd');
      context.fillStyle = palette.grid;
      for (let at = 0; at < TILE_SIZE; at += GRID_STEP) {
        context.fillRect(at, 0, 1, TILE_SIZE);
        context.fillRect(0, at, TILE_SIZE, 1);
      }
      context.restore();
    }

    trace(context, tile, borders);
    context.strokeStyle = palette.border;
    context.lineWidth = tile.z < FINE_FROM_ZOOM ? 0.5 : 1;
    context.lineJoin = 'round';
    context.stroke();
  }

  private outlinesAt(zoom: number): Outlines {
    const name = zoom < FINE_FROM_ZOOM ? mapDataFiles.coarseWorld : mapDataFiles.fineWorld;
    let outlines = this.outlines.get(name);
    if (!outlines) {
      const file = JSON.parse(readFileSync(join(this.mapDataDir, name), 'utf8')) as WorldOutlines;
      outlines = { land: file.land.map(toOutline), borders: file.borders.map(toOutline) };
      this.outlines.set(name, outlines);
    }
    return outlines;
  }
}

function toOutline(points: number[]): Outline {
  const box = { minX: Infinity, minY: Infinity, maxX: -Infinity, maxY: -Infinity };
  points.forEach((value, index) => {
    const [min, max] = index % 2 === 0 ? (['minX', 'maxX'] as const) : (['minY', 'maxY'] as const);
    box[min] = Math.min(box[min], value);
    box[max] = Math.max(box[max], value);
  });
  return { ...box, points: Float64Array.from(points) };
}

function trace(context: SKRSContext2D, { z, x, y }: Tile, outlines: Outline[]): void {
  const side = 1 / 2 ** z;
  context.beginPath();
  // Outlines that cross ±180° reach into the worlds to the left and right.
  for (const world of [-1, 0, 1]) {
    const [minX, minY] = [x * side + world, y * side];
    const view = { minX, minY, maxX: minX + side, maxY: minY + side };
    for (const outline of outlines) {
      if (overlaps(outline, view)) traceOutline(context, outline.points, view);
    }
  }
}

/** Skips points that lie beyond the same edge as their neighbours, which is most of a continent. */
function traceOutline(context: SKRSContext2D, points: Float64Array, view: PixelBox): void {
  const scale = TILE_SIZE / (view.maxX - view.minX);
  const xAt = (index: number): number => ((points[index] ?? NaN) - view.minX) * scale;
  const yAt = (index: number): number => ((points[index + 1] ?? NaN) - view.minY) * scale;
  const beyond = (at: number): number => (at < -2 ? 1 : at > TILE_SIZE + 2 ? 2 : 0);
  const edgesAt = (index: number): number => beyond(xAt(index)) | (beyond(yAt(index)) << 2);

  context.moveTo(xAt(0), yAt(0));
  let drawn = edgesAt(0);
  let current = edgesAt(2);
  for (let index = 2; index < points.length; index += 2) {
    const next = edgesAt(index + 2);
    if ((drawn & current & next) === 0) {
      context.lineTo(xAt(index), yAt(index));
      drawn = current;
    }
    current = next;
  }
}

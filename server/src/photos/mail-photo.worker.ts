import sharp from 'sharp';
import { serveTasks } from '../platform/worker-process';

/** Twice the size at which a mail shows it. Twelve stay under 300 KB even if they are all noise. */
const EDGE_PX = 176;

sharp.cache(false);
sharp.concurrency(1);

serveTasks((jpeg: Buffer) => sharp(jpeg).resize(EDGE_PX, EDGE_PX).jpeg({ quality: 65 }).toBuffer());

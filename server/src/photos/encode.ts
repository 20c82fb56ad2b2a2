import { workerFile } from '../platform/paths';
import { Turns, type Asker } from '../platform/turns';
import { WorkerProcess } from '../platform/worker-process';
import type { EncodedPhoto, PhotoTask } from './photo.worker';

const worker = new WorkerProcess<PhotoTask, EncodedPhoto | undefined>(workerFile('photo'));

/** What the app has shrunk never waits for a large photo. One of each at a time bounds memory. */
const QUEUES = [true, false].map(onlyIfSmall => ({
  onlyIfSmall,
  turns: new Turns({ atOnce: 1, waitingEach: 100 }),
}));

/** Makes upright JPEGs without metadata from an uploaded file, or refuses it. */
export async function encodePhoto(file: string, uploader: Asker): Promise<EncodedPhoto> {
  for (const { turns, onlyIfSmall } of QUEUES) {
    const photo = await turns.take(uploader, () => worker.run({ file, onlyIfSmall }));
    if (photo) return photo;
  }
  throw new Error('No queue took the photo');
}

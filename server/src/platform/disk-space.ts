import { statfsSync } from 'node:fs';

/** Backups leave this much of a disk to the town, or a tenth of a small disk. */
const RESERVE_BYTES = 2e9;

/** `spare` is what is free beyond the reserve, and below zero once the disk runs short. */
export function spaceIn(folder: string): { free: number; spare: number } {
  const { bavail, blocks, bsize } = statfsSync(folder);
  const free = bavail * bsize;
  return { free, spare: free - Math.min(RESERVE_BYTES, (blocks * bsize) / 10) };
}

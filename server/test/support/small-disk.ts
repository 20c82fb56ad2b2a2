import { spawnSync } from 'node:child_process';

/** Goes before a command, and gives it alone a disk of 16 MB. That takes Linux's mount namespaces. */
export const onSmallDisk = (folder, usedKb = 0) => [
  'unshare',
  '-rm',
  'sh',
  '-c',
  `mount -t tmpfs -o size=16m tmpfs "$0" && head -c ${usedKb}k /dev/zero > "$0/ballast" && exec "$@"`,
  folder,
];

const [unshare, ...probe] = onSmallDisk('/mnt');
export const hasSmallDisks = spawnSync(unshare, [...probe, 'true']).status === 0;

import { execFileSync } from 'node:child_process';
import { readdir, readFile, stat } from 'node:fs/promises';
import { join } from 'node:path';
import sharp from 'sharp';
import { expect, test, vi } from 'vitest';
import { STALLED_AFTER_MS } from '../../src/photos/receive';
import { jpeg, openTown, outcomeOf } from '../support';
import {
  deepPngClaiming,
  heicOf48Megapixels,
  PART_HEAD,
  plain,
  pngWithComments,
  progressiveJpegClaiming,
  stalledUpload,
} from './awkward';

async function arrivingFiles({ env: { DATA_DIR } }) {
  const names = await readdir(DATA_DIR, { recursive: true });
  const files = names.filter(name => /^uploading-\w+\/[\w-]{36}$/.test(name));
  return Promise.all(files.map(async name => (await stat(join(DATA_DIR, name))).size));
}

function photoWorker() {
  const processes = String(execFileSync('ps', ['-Awwo', 'ppid=,pid=,rss=,args=']));
  const own = new RegExp(`^ *${process.pid} +(\\d+) +(\\d+) .*photo\\.worker`, 'm');
  const [, pid, kilobytes] = own.exec(processes);
  return { pid: Number(pid), megabytes: Number(kilobytes) / 1024 };
}

const eventually = check => vi.waitFor(check, { timeout: 30_000 });

test('a photo that would not fit in memory is refused before it is decoded', async () => {
  const town = await openTown();
  const me = await town.signUp();
  const tooComplex = {
    'progressive JPEG': await progressiveJpegClaiming(12_000, 9000),
    'interlaced 16-bit PNG': await deepPngClaiming(12_000, 9000, true),
    'very wide PNG': await deepPngClaiming(500_000, 200, false),
    'PNG with packed comments': await pngWithComments('zTXt', 100, 7e6),
    'PNG with one huge comment': await pngWithComments('iTXt', 1, 20e6),
  };
  for (const [kind, bytes] of Object.entries(tooComplex))
    expect(await outcomeOf(await me.sendPhoto(bytes)), kind).toBe('413 photo_too_complex');
  expect(await arrivingFiles(town)).toEqual([]);
});

test('what phones and editors really produce is accepted, also all at once', async () => {
  const me = await (await openTown()).signUp();
  const uploads = [
    await plain(12_000, 9000).jpeg({ optimiseCoding: false }).toBuffer(),
    await plain(4032, 3024).jpeg({ progressive: true }).toBuffer(),
    await plain(2400, 1800, 4).toColourspace('rgb16').png({ progressive: true }).toBuffer(),
    await heicOf48Megapixels(),
  ];
  const keys = await Promise.all(uploads.map(bytes => me.upload(bytes)));
  for (const key of keys) {
    const photo = await me.send('getPhoto', { params: { key }, query: { size: 'full' } });
    expect(await sharp(await photo.arrayBuffer()).metadata()).toMatchObject({
      width: 1600,
      height: 1200,
    });
  }
  for (const type of ['zTXt', 'iTXt'])
    expect(await outcomeOf(await me.sendPhoto(await pngWithComments(type, 5, 200_000)))).toBe(
      '200',
    );
});

test('a decoded photo’s memory is given back, also after a HEIC, and a crash is survived', async () => {
  const me = await (await openTown({ LOG_LEVEL: 'silent' })).signUp();
  await me.upload(await readFile(new URL('../fixtures/red-over-blue.heic', import.meta.url)));
  const before = photoWorker();
  await me.upload(
    await plain(7000, 5000).jpeg({ progressive: true, chromaSubsampling: '4:4:4' }).toBuffer(),
  );
  expect(photoWorker().megabytes - before.megabytes).toBeLessThan(100);

  process.kill(before.pid, 'SIGKILL');
  expect(await outcomeOf(await me.sendPhoto(await plain(8, 8).jpeg().toBuffer()))).toMatch(
    /^(200|503 unavailable)$/,
  );
  await me.upload();
  expect(photoWorker().pid).not.toBe(before.pid);
});

test('one person’s stalled uploads lie on disk, hold up nobody else, and are ended', async () => {
  const town = await openTown();
  const [pest, neighbour] = [await town.signUp(), await town.signUp()];
  const bytes = Buffer.alloc(300_000, 1);
  const stalled = Array.from({ length: 10 }, () =>
    stalledUpload(town.url, pest.headers, PART_HEAD, bytes),
  );
  const silent = stalledUpload(town.url, neighbour.headers);
  await eventually(async () =>
    expect(await arrivingFiles(town)).toEqual(Array(6).fill(bytes.length)),
  );
  await neighbour.upload();

  let statuses;
  void Promise.all([...stalled, silent].map(upload => upload.status)).then(all => (statuses = all));
  await eventually(async () => {
    await town.advance(STALLED_AFTER_MS);
    expect(statuses).toEqual(Array(11).fill(408));
  });
  expect(await arrivingFiles(town)).toEqual([]);
  await pest.upload();
});

test('22 accounts that each trickle six uploads hold up nobody, even on their own network', async () => {
  const town = await openTown();
  const neighbour = await town.signUp();
  const pests = await Promise.all(Array.from({ length: 22 }, () => town.signUp()));
  const trickles = [];
  for (const { headers } of pests) {
    const running = (await arrivingFiles(town)).length;
    for (let count = 0; count < 6; count++)
      trickles.push(stalledUpload(town.url, headers, PART_HEAD, Buffer.alloc(100, 1)));
    await eventually(async () =>
      expect((await arrivingFiles(town)).length).toBeGreaterThan(running),
    );
  }
  let ended = 0;
  for (const { status } of trickles) void status.then(() => ended++);
  await Promise.all(Array.from({ length: 6 }, () => neighbour.upload()));
  expect(ended).toBe(0);
  for (const { connection } of trickles) connection.destroy();
});

test('one network leaves room for others, however many accounts it has', async () => {
  const town = await openTown({ TRUST_PROXY: '1' });
  const neighbour = await town.signUp();
  const pests = await Promise.all(Array.from({ length: 130 }, () => town.signIn()));
  const trickles = pests.map(({ headers }) =>
    stalledUpload(
      town.url,
      { ...headers, 'x-forwarded-for': '203.0.113.7' },
      PART_HEAD,
      Buffer.alloc(100, 1),
    ),
  );
  await eventually(async () => expect(await arrivingFiles(town)).toHaveLength(96));
  await neighbour.upload();
  expect(await arrivingFiles(town)).toHaveLength(96);
  for (const { connection } of trickles) connection.destroy();
});

test('an upload that is cut off leaves nothing, and frees its turn', async () => {
  const town = await openTown();
  const me = await town.signUp();
  const half = (await jpeg()).subarray(0, 200);
  const uploads = Array.from({ length: 8 }, () =>
    stalledUpload(town.url, me.headers, PART_HEAD, half),
  );
  await eventually(async () => expect(await arrivingFiles(town)).toHaveLength(6));
  for (const { connection } of uploads) connection.destroy();
  await Promise.all(Array.from({ length: 8 }, () => me.upload()));
  await eventually(async () => expect(await arrivingFiles(town)).toEqual([]));
  expect(await town.ctx.db.selectFrom('photos').select('key').execute()).toHaveLength(8);
});

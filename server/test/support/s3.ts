import { spawn, spawnSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { AwsClient } from 'aws4fetch';
import { onTestFinished, vi } from 'vitest';
import { scratchFolder } from '.';
import { s3PhotoStore } from '../../src/platform/s3-photo-store';
import { readSettings } from '../../src/platform/settings';
import { freePort } from './postgres';

/** SeaweedFS's `weed` is on the PATH. CI insists on it. */
export const hasS3 = Boolean(process.env.CI) || !spawnSync('weed', ['version']).error;

const credentials = { accessKey: 'test-key', secretKey: 'test-secret' };

/** A real S3 store on this machine, with one private bucket. */
export async function startS3() {
  const folder = await scratchFolder();
  const config = join(folder, 's3.json');
  await writeFile(
    config,
    JSON.stringify({
      identities: [{ name: 'town', credentials: [credentials], actions: ['Admin'] }],
    }),
  );
  const ports = {};
  for (const part of ['master', 'volume', 'filer', 's3']) {
    for (const name of [`${part}.port`, `${part}.port.grpc`]) ports[name] = await freePort();
  }
  const options = {
    ...ports,
    dir: folder,
    ip: '127.0.0.1',
    'ip.bind': '127.0.0.1',
    'master.telemetry': false,
    'master.volumeSizeLimitMB': 16,
    s3: true,
    's3.config': config,
    's3.port.iceberg': 0,
  };
  const flags = Object.entries(options).map(([name, value]) => `-${name}=${value}`);
  const weed = spawn('weed', ['server', ...flags], { cwd: folder, stdio: 'ignore' });
  const exited = once(weed, 'exit');
  onTestFinished(async () => void (weed.kill('SIGKILL'), await exited));

  const env = {
    S3_ENDPOINT: `http://127.0.0.1:${ports['s3.port']}`,
    S3_BUCKET: 'photos',
    S3_ACCESS_KEY_ID: credentials.accessKey,
    S3_SECRET_ACCESS_KEY: credentials.secretKey,
  };
  const client = new AwsClient({
    accessKeyId: credentials.accessKey,
    secretAccessKey: credentials.secretKey,
    service: 's3',
    retries: 0,
  });
  const store = s3PhotoStore(readSettings(env));
  // The S3 port answers some seconds before there is a volume that takes files.
  await vi.waitFor(
    async () => {
      await client.fetch(`${env.S3_ENDPOINT}/photos`, { method: 'PUT' });
      for (const size of ['thumb', 'full']) await store.put('ready', size, randomBytes(50_000));
    },
    { timeout: 120_000, interval: 300 },
  );
  const call = (path, init?) => client.fetch(`${env.S3_ENDPOINT}/photos${path}`, init);
  return { env, store, call, freeze: () => weed.kill('SIGSTOP'), thaw: () => weed.kill('SIGCONT') };
}

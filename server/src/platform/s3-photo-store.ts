import { ApiError } from '@giveaway/core';
import { AwsClient } from 'aws4fetch';
import type { PhotoStore, StoredFile } from './photo-store';
import { SettingError, type Settings } from './settings';

const TIMEOUT_MS = 6000;
const FILES_PER_PAGE = 400;

class S3Refusal extends Error {
  constructor(readonly status: number) {
    super(`The photo store answered ${status}`);
  }
}

/** Undefined if there is no such file. `path` follows the bucket's name. */
type S3Call = (
  method: 'PUT' | 'GET' | 'DELETE',
  path: string,
  body?: Buffer,
) => Promise<{ bytes: Buffer; headers: Headers } | undefined>;

/** Calls a private bucket in path style, which every self-hosted store understands. */
export function connectToS3(settings: Settings): S3Call {
  const {
    S3_ENDPOINT = '',
    S3_BUCKET,
    S3_ACCESS_KEY_ID = '',
    S3_SECRET_ACCESS_KEY = '',
  } = settings;
  const bucket = `${S3_ENDPOINT.replace(/\/$/, '')}/${S3_BUCKET}`;
  const client = new AwsClient({
    accessKeyId: S3_ACCESS_KEY_ID,
    secretAccessKey: S3_SECRET_ACCESS_KEY,
    region: settings.S3_REGION,
    service: 's3',
    retries: 2,
  });

  return async (method, path, body) => {
    try {
      const signal = AbortSignal.timeout(TIMEOUT_MS);
      const response = await client.fetch(bucket + path, { method, body, signal });
      const bytes = Buffer.from(await response.arrayBuffer());
      if (response.ok) return { bytes, headers: response.headers };
      // A missing bucket answers 404 too, and must not pass for a missing photo.
      const isMissing = response.status === 404 && !bytes.includes('NoSuchBucket');
      if (isMissing && method !== 'PUT') return undefined;
      throw new S3Refusal(response.status);
    } catch (cause) {
      throw new ApiError('unavailable', undefined, { cause });
    }
  };
}

async function listed(s3: S3Call, query: string): Promise<(StoredFile & { version: string })[]> {
  const xml = String((await s3('GET', `?${query}&max-keys=${FILES_PER_PAGE}`))?.bytes);
  return [...xml.matchAll(/<(Contents|Version|DeleteMarker)>(.*?)<\/\1>/gs)].map(([entry]) => {
    const valueOf = (tag: string): string => new RegExp(`<${tag}>(.*?)<`).exec(entry)?.[1] ?? '';
    const storedAt = Date.parse(valueOf('LastModified'));
    return { name: valueOf('Key'), storedAt, version: valueOf('VersionId') };
  });
}

/** Tries everything that the server will do with the bucket. Only a refusal blames the settings. */
async function probe(store: PhotoStore): Promise<void> {
  const probes: [string, string, () => Promise<unknown>][] = [
    ['be written to', 's3:PutObject', () => store.put('probe', 'thumb', Buffer.from('probe'))],
    ['be read', 's3:GetObject', () => store.get('probe', 'thumb')],
    // Without it a missing photo answers 403, and a failed upload could never be repeated.
    ['tell that a photo is missing', 's3:ListBucket', () => store.get('absent', 'thumb')],
    [
      'be deleted from',
      's3:DeleteObject and, if it keeps versions, s3:ListBucketVersions and s3:DeleteObjectVersion',
      () => store.remove('probe', 'thumb'),
    ],
  ];
  for (const [ability, permission, attempt] of probes) {
    await attempt().catch((error: Error) => {
      const { cause } = error;
      if (!(cause instanceof S3Refusal) || cause.status >= 500 || cause.status === 429) throw error;
      const problem = `S3_BUCKET cannot ${ability} with these keys, which need ${permission}`;
      throw new SettingError('S3_ENDPOINT', problem, cause);
    });
  }
}

export function s3PhotoStore(settings: Settings): PhotoStore {
  const s3 = connectToS3(settings);
  // Each deletion tells, and asking would need a further permission.
  let keepsVersions = false;
  const store: PhotoStore = {
    put: async (key, size, jpeg) => void (await s3('PUT', `/${key}.${size}.jpg`, jpeg)),
    get: async (key, size) => (await s3('GET', `/${key}.${size}.jpg`))?.bytes,
    async remove(key, size) {
      const name = `${key}.${size}.jpg`;
      keepsVersions = (await s3('DELETE', `/${name}`))?.headers.has('x-amz-delete-marker') ?? false;
      if (!keepsVersions) return;
      for (const file of await listed(s3, `versions&prefix=${name}`))
        await s3('DELETE', `/${file.name}?versionId=${encodeURIComponent(file.version)}`);
    },
    list: after =>
      listed(
        s3,
        `${keepsVersions ? 'versions&key-marker' : 'marker'}=${encodeURIComponent(after)}`,
      ),
    probe: () => probe(store),
  };
  return store;
}

import { randomUUID } from 'node:crypto';
import { AwsClient } from 'aws4fetch';
import type { Settings } from '../settings';
import type { PhotoStore } from '../storage/photo-store';

const TIMEOUT = 30_000;

export function photosInBucket(bucketUrl: string, settings: Settings): PhotoStore {
  const client = new AwsClient({
    service: 's3',
    region: settings.S3_REGION,
    accessKeyId: settings.S3_ACCESS_KEY_ID ?? '',
    secretAccessKey: settings.S3_SECRET_ACCESS_KEY ?? '',
    retries: 2,
  });

  /** Gives the answer's body, or nothing when there is no such object. */
  async function send(method: string, key: string, bytes?: Uint8Array) {
    const request = { method, body: bytes as BodyInit, signal: AbortSignal.timeout(TIMEOUT) };
    const response = await client
      .fetch(`${bucketUrl.replace(/\/$/, '')}/${key}`, request)
      .catch((cause: unknown) => {
        throw new Error('The bucket’s server cannot be reached.', { cause });
      });
    const body = Buffer.from(await response.arrayBuffer());
    if (response.ok) return body;
    const code = /<Code>(\w+)</.exec(body.toString())?.[1] ?? response.statusText;
    if (response.status === 404 && method !== 'PUT' && code !== 'NoSuchBucket') return undefined;
    throw new Error(`The bucket answered ${method} with ${response.status} ${code}.`);
  }

  return {
    async prepare() {
      const key = `probe-${randomUUID()}`;
      await send('PUT', key, new Uint8Array(1));
      await send('DELETE', key);
      // Without leave to list the bucket, Amazon answers 403 for an object that is not there.
      await send('GET', key);
    },
    async write(key, bytes) {
      await send('PUT', key, bytes);
    },
    read: (key) => send('GET', key),
    has: async (key) => Boolean(await send('HEAD', key)),
    async remove(key) {
      await send('DELETE', key);
    },
  };
}

import { openAsBlob } from 'node:fs';
import { Readable } from 'node:stream';
import type { ReadableStream } from 'node:stream/web';
import { AwsV4Signer } from 'aws4fetch';
import { z } from 'zod';
import { type Environment, OperatorError, readEnvironment } from '../../settings';
import type { MediaStore } from './store';

const s3Settings = z.object({
  S3_URL: z.url({
    protocol: /^https?$/,
    error: "must be the bucket's address, such as https://s3.example.org/media",
  }),
  S3_ACCESS_KEY_ID: z.string('is needed with S3_URL'),
  S3_SECRET_ACCESS_KEY: z.string('is needed with S3_URL'),
  S3_REGION: z.string().default('us-east-1'),
});

export function s3Store(env: Environment): MediaStore {
  const settings = readEnvironment(s3Settings, env);

  async function send(
    method: string,
    key: string,
    headers?: Record<string, string>,
    body?: Blob,
  ): Promise<Response> {
    const signed = await new AwsV4Signer({
      method,
      url: `${settings.S3_URL.replace(/\/$/, '')}/${key}`,
      headers,
      service: 's3',
      region: settings.S3_REGION,
      accessKeyId: settings.S3_ACCESS_KEY_ID,
      secretAccessKey: settings.S3_SECRET_ACCESS_KEY,
    }).sign();
    // With redirects ruled out, fetch keeps no copy of the body in memory.
    const response = await fetch(signed.url.href, {
      method,
      headers: signed.headers,
      body,
      redirect: 'error',
      window: null,
    }).catch((error: Error) => {
      throw new OperatorError(`The bucket at S3_URL cannot be reached: ${String(error.cause ?? error)}`);
    });
    if (response.ok || (method === 'DELETE' && response.status === 404)) return response;
    const error = new OperatorError(
      `The bucket at S3_URL answered ${response.status} to ${method}: ${await response.text()}`,
    );
    throw Object.assign(error, { code: method === 'GET' && response.status === 404 ? 'ENOENT' : 'S3' });
  }

  return {
    put: async (key, path) => void (await (await send('PUT', key, undefined, await openAsBlob(path))).text()),
    async read(key, range) {
      const { body } = await send('GET', key, range && { range: `bytes=${range.start}-${range.end}` });
      return Readable.fromWeb(body as ReadableStream);
    },
    delete: async (key) => void (await (await send('DELETE', key)).text()),
  };
}

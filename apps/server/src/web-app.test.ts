import { readdirSync, readFileSync } from 'node:fs';
import { extname, join } from 'node:path';
import { brotliDecompressSync, gunzipSync } from 'node:zlib';
import Fastify from 'fastify';
import { describe, expect, it, onTestFinished } from 'vitest';
import { newDeployment } from '../testing/deployments';
import { SERVER_ADDRESSES, serveWebApp } from './web-app';

const BUILD = join(import.meta.dirname, '../../cli/dist/web');
const TYPES = { '.js': 'javascript', '.wasm': 'application/wasm', '.ttf': 'font/ttf' };

const server = Fastify();
await serveWebApp(server, BUILD);
const get = (url: string, headers = {}) => server.inject({ url, headers });

const files = readdirSync(BUILD, { recursive: true, withFileTypes: true })
  .filter((entry) => entry.isFile() && !/\.(br|gz)$|^service-worker/.test(entry.name))
  .map(({ parentPath, name }) => join(parentPath, name).slice(BUILD.length));

describe('the web build', () => {
  it.each([
    ['gzip, deflate, br, zstd', 'br', brotliDecompressSync],
    ['gzip', 'gzip', gunzipSync],
    ['identity', undefined, (bytes: Buffer) => bytes],
  ])('goes to a browser that accepts %s as %s, to keep', async (accepted, encoding, decode) => {
    for (const url of files.filter((name) => extname(name) in TYPES)) {
      const { headers, rawPayload } = await get(url, { 'accept-encoding': accepted });
      expect(headers['content-encoding'], url).toBe(encoding);
      expect(headers['content-type']).toContain(TYPES[extname(url)]);
      expect(headers['cache-control']).toContain('immutable');
      expect(headers.vary).toContain('Accept-Encoding');
      expect(decode(rawPayload).equals(readFileSync(join(BUILD, url)))).toBe(true);
    }
  });

  it.each(['/', '/projects/1/export', '/service-worker.js', '/manifest.webmanifest'])(
    'has %s fetched afresh, since it changes under one name',
    async (url) => {
      const answer = await get(url, { accept: 'text/html', 'accept-encoding': 'br' });
      expect([answer.statusCode, answer.headers['cache-control']]).toEqual([200, 'no-cache']);
    },
  );

  it('does not stand its page in for a missing script or route', async () => {
    expect((await get('/_expo/static/js/web/gone.js')).statusCode).toBe(404);
    expect((await get('/api/gone', { accept: 'text/html' })).statusCode).toBe(404);
  });

  it('leaves every route of the API to the server', async () => {
    const deployment = await newDeployment();
    onTestFinished(() => deployment.close());
    const { url } = await deployment.start();
    const { paths } = await (await fetch(`${url}/openapi.json`)).json();
    expect(paths).toHaveProperty(['/api/auth/token']);
    expect(Object.keys(paths).filter((path) => !SERVER_ADDRESSES.test(path))).toEqual([]);
  });

  it('is kept whole by its service worker, which keeps nothing else', async () => {
    const kept = (await get('/service-worker.js')).body.matchAll(/url:"(.+?)"/g);
    expect(Array.from(kept, ([, url]) => `/${url}`).sort()).toEqual(files.sort());
  });
});

import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { brotliCompressSync } from 'node:zlib';
import { afterAll, expect, it } from 'vitest';
import { emptyFolder, startTestServer } from './support';

const SCRIPT = `index-${'0a'.repeat(16)}.js`;
const folder = await emptyFolder();
const webRoot = join(folder.dataDir, 'web');
mkdirSync(webRoot);
writeFileSync(join(webRoot, 'index.html'), '<title>The app</title>');
writeFileSync(join(webRoot, SCRIPT), 'start()');
writeFileSync(join(webRoot, `${SCRIPT}.br`), brotliCompressSync('start()'));

const server = await startTestServer({ settings: { webRoot } });
afterAll(() => server.close().then(folder.remove));

it.each(['/', '/app'])('leads from %s to the app', async (path) => {
  expect((await server.nobody.get(path)).headers.get('location')).toBe('/app/');
});

it.each(['/app/', '/app/visits/1?from=a.b'])(
  'answers %s with a page that is checked each time',
  async (path) => {
    const { status, text, headers } = await server.nobody.get(path);
    expect({ status, text }).toEqual({ status: 200, text: '<title>The app</title>' });
    expect(headers.get('cache-control')).toBe('no-cache');
    expect(Object.fromEntries(headers)).toMatchObject({
      'content-security-policy': expect.stringMatching(
        /^default-src 'self';.*frame-ancestors 'none'/,
      ),
      'referrer-policy': 'no-referrer',
      'x-content-type-options': 'nosniff',
    });
  },
);

it.each([
  ['br', 'br'],
  ['identity', null],
])('sends a script for good to a browser that accepts %s', async (accepted, encoding) => {
  const response = await fetch(`${server.url}/app/${SCRIPT}`, {
    headers: { 'accept-encoding': accepted },
  });
  expect(await response.text()).toBe('start()');
  expect(response.headers.get('content-encoding')).toBe(encoding);
  expect(response.headers.get('cache-control')).toContain('immutable');
  expect(response.headers.get('vary')).toBe('accept-encoding');
});

it("doesn't pass the page off as a missing script, or as an answer of the API", async () => {
  expect((await server.nobody.get('/app/old-release.js')).body.code).toBe('not_found');
  expect((await server.nobody.post('/app/auth/login', {})).body.code).toBe('not_found');
});

import { randomUUID } from 'node:crypto';
import { afterAll, expect, test } from 'vitest';
import { addApi, createApp } from '../../src/http/createApp';
import type { ServerContext } from '../../src/http/api';
import { anArea, aVisit, saveCompleted, startTestServer } from '../support';

const server = await startTestServer();
afterAll(server.close);

test('/health answers, and no answer may be cached, framed or sniffed', async () => {
  const { status, body, headers } = await server.nobody.get('/health');
  expect([status, body]).toEqual([200, { status: 'ok' }]);
  expect(Object.fromEntries(headers)).toMatchObject({
    'cache-control': 'no-store',
    'x-content-type-options': 'nosniff',
    'content-security-policy': "default-src 'none';frame-ancestors 'none'",
    'strict-transport-security': expect.stringContaining('max-age=31536000'),
  });
});

test('only signing in, /health and the description are public', () => {
  expect(server.routes.filter(({ access }) => access === 'public').map(({ url }) => url)).toEqual([
    '/openapi.json',
    '/health',
    '/auth/login',
    '/auth/code/request',
    '/auth/code/verify',
  ]);
});

test('a route that does not say who may call it stops the server from starting', async () => {
  const context = { settings: server.settings, database: server.database } as ServerContext;
  const adding = addApi(createApp(server.settings), context, [
    (api) => void api.get('/open', async () => 1),
  ]);
  await expect(adding).rejects.toThrow('GET /open must say who may call it');
});

test('the OpenAPI description has every route, from its schemas', async () => {
  const { paths } = (await server.nobody.get('/openapi.json')).body;
  for (const { method, url, access } of server.routes.slice(1)) {
    const operation = paths[url.replace(/:(\w+)/g, '{$1}')][method.toLowerCase()];
    expect(operation.summary, url).toBeTruthy();
    expect(operation.security.length, url).toBe(access === 'public' ? 0 : 1);
  }
  const { schema } = paths['/visits/{id}'].put.requestBody.content['application/json'];
  expect(schema.required).toContain('siteName');
});

test('neither the log nor an error repeats what a leader wrote, even when the database fails', async () => {
  const marker = 'MARKER';
  const ada = await server.leader();
  const marked = {
    siteName: marker,
    generalComments: `x\n    at ${marker}`,
    areas: [anArea({ notes: marker })],
  };
  const { id } = await saveCompleted(ada, marked);
  const faultOn = (table: string) =>
    `alter table ${table} add constraint fault check (false) not valid;`;

  await server.database.executeSql(faultOn('visits') + faultOn('follow_ups'));
  const answers = [
    await ada.put(`/visits/${randomUUID()}`, aVisit(marked)),
    await ada.post(`/visits/${id}/followups`, {
      id: randomUUID(),
      recipients: ['marker@example.net'],
      message: marked.generalComments,
    }),
    await ada.raw('PUT', `/visits/${id}?${marker}`, `{"siteName": ${marker}}`),
  ];
  await server.database.executeSql(
    'alter table visits drop constraint fault; alter table follow_ups drop constraint fault',
  );

  expect(answers.map(({ status }) => status)).toEqual([500, 500, 400]);
  expect(answers.map(({ text }) => text).join() + server.logs.join()).not.toMatch(/marker/i);
  const entries = server.logs.map((line) => JSON.parse(line));
  expect(entries).toContainEqual(
    expect.objectContaining({ route: '/visits/:id', status: 500, userId: ada.id }),
  );
  expect(entries.find(({ msg }) => msg === 'request failed').err.message).toBe('23514 fault');
});

import type { ServerResponse } from 'node:http';
import { expect, it, onTestFinished } from 'vitest';
import { startGateway } from '../../../server/test/support';
import { DOCKS, notesIn, SETUP, useScene } from './scene';

const scene = useScene();

async function gatewayForTest() {
  const gateway = await startGateway(scene.server.url);
  onTestFinished(gateway.close);
  return gateway;
}

const LOGIN_PAGE = '<html>Welcome to Hotel Wi-Fi</html>';
const problem = (code: string) => JSON.stringify({ code, message: 'Later' });

it.each([
  [200, LOGIN_PAGE],
  [200, '{"ok":true}'],
  [401, LOGIN_PAGE],
  [404, LOGIN_PAGE],
  [511, LOGIN_PAGE],
  [429, problem('too_many_attempts')],
  [503, problem('unavailable')],
])('keeps everything queued while every answer is %i %s', async (status, body) => {
  const gateway = await gatewayForTest();
  const { leader, phone, id } = await scene.withDraft(gateway.url);
  const deleted = phone.act().start({ ...SETUP, siteName: 'To delete' });
  await phone.syncFully();

  gateway.intercept = (_path, response) => response.writeHead(status).end(body);
  phone.act().setNotes(id, DOCKS, 'From the hotel');
  phone.act().complete(id);
  phone.act().deleteDraft(deleted);
  for (let attempt = 0; attempt < 30; attempt++) {
    await phone.wait(60_000);
    while (await phone.carry('answered'));
  }
  await phone.store();
  expect([phone.saveState(id), phone.saveState(deleted), phone.visit(id).refusal]).toEqual([
    'on_device',
    'on_device',
    null,
  ]);

  gateway.intercept = null;
  await phone.wait(60_000);
  while (await phone.carry('answered'));
  expect((await scene.visitsOf(leader)).map((visit) => [visit.status, notesIn(visit)])).toEqual([
    ['completed', 'From the hotel'],
  ]);
});

it('syncs when the system reports no internet but our server answers', async () => {
  const { leader, phone, id } = await scene.withDraft();
  phone.phone.setConnected(false);
  phone.act().setNotes(id, DOCKS, 'Over the site network');
  await phone.wait(6_000);
  await phone.carry('answered');
  expect(notesIn((await scene.visitsOf(leader))[0])).toBe('Over the site network');
  expect(phone.state.device.connection).toBe('online');
});

it('sends other visits past one that always meets a server error or silence', async () => {
  for (const fail of [
    (response: ServerResponse) => response.writeHead(500).end(problem('server_error')),
    (response: ServerResponse) => response.destroy(),
  ]) {
    const gateway = await gatewayForTest();
    const { leader, phone, id: stuck } = await scene.withDraft(gateway.url);
    gateway.intercept = (path, response) => path.includes(stuck) && fail(response);
    phone.act().setNotes(stuck, DOCKS, 'Stuck');
    phone.act().start({ ...SETUP, siteName: 'Behind it' });
    await phone.syncFully();
    await phone.syncFully();
    expect(await scene.visitsOf(leader)).toHaveLength(2);
    expect(phone.saveState(stuck)).toBe('on_device');
  }
});

it('mails a follow-up once when its answer takes 16 seconds', async () => {
  const gateway = await gatewayForTest();
  const { phone, id } = await scene.withDraft(gateway.url);
  phone.act().complete(id);
  await phone.syncFully();

  gateway.answerDelayMs = 16_000;
  phone.act().sendFollowUp(id, { recipients: ['slow.host@example.org'], message: 'Thanks' });
  await phone.carry('answered');
  expect(phone.visit(id).followUps).toMatchObject([{ unsent: 'send' }]);

  gateway.answerDelayMs = 0;
  await phone.syncFully();
  expect(phone.visit(id).followUps).toMatchObject([{ unsent: null, status: 'sent' }]);
  expect(scene.server.mailbox.to('slow.host@example.org')).toHaveLength(1);
});

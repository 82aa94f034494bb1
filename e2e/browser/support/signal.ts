import { once } from 'node:events';
import { createServer, request } from 'node:http';
import type { AddressInfo } from 'node:net';

/**
 * One phone's way to the server, as a proxy that can be cut. Playwright's own offline mode lets a
 * request through now and then, as a page opens or closes.
 */
export async function startSignal(serverUrl: string) {
  const proxy = createServer((asked, answer) => {
    const { url, method, headers } = asked;
    if (signal.isLost || !url?.startsWith(`${serverUrl}/`)) return void answer.destroy();
    const onward = request(url, { method, headers, agent: false }, (answered) => {
      answered.on('error', () => answer.destroy());
      answered.pipe(answer.writeHead(answered.statusCode!, answered.headers));
    });
    onward.on('error', () => answer.destroy());
    answer.on('close', () => onward.destroy());
    asked.pipe(onward);
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');

  const signal = {
    proxyUrl: `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`,
    isLost: false,
    close: () => proxy.close().closeAllConnections(),
  };
  return signal;
}

import { once } from 'node:events';
import { createServer, request as forward, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';

/**
 * Stands between a phone and the real server, where a hotel's Wi-Fi or a slow link would. Use its
 * address as the server's, or as a browser's proxy. It forwards to no other host.
 */
export async function startGateway(serverUrl: string) {
  const listener = createServer((request, response) => {
    const { url = '', method, headers } = request;
    const target = new URL(url, serverUrl);
    const hangUp = () => void response.destroy();
    if (target.origin !== serverUrl) return hangUp();
    if (gateway.intercept?.(target.pathname, response)) return;

    const { answerDelayMs } = gateway;
    const onward = forward(target, { method, headers, agent: false }, (answer) => {
      answer.on('error', hangUp);
      const pass = () => answer.pipe(response.writeHead(answer.statusCode!, answer.headers));
      setTimeout(pass, answerDelayMs);
    });
    onward.on('error', hangUp);
    response.on('close', () => onward.destroy());
    request.pipe(onward);
  });
  await once(listener.listen(0, '127.0.0.1'), 'listening');

  const gateway = {
    url: `http://127.0.0.1:${(listener.address() as AddressInfo).port}`,
    /** Answers in the server's place when it returns something. */
    intercept: null as ((path: string, response: ServerResponse) => unknown) | null,
    answerDelayMs: 0,
    close: () => listener.close().closeAllConnections(),
  };
  return gateway;
}

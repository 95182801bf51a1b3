import { once } from 'node:events';
import { createServer, type Server } from 'node:http';
import type { AddressInfo } from 'node:net';
import sirv from 'sirv';
import { handlePrintRequest } from './printEndpoint';

/** Serves the output of `npm run export:web` on loopback. A `port` of 0 selects a free one. */
export async function startPreviewServer(
  port: number,
  checkoutDirectory = '.',
): Promise<{ server: Server; baseURL: string }> {
  const serveStaticFile = sirv(`${checkoutDirectory}/dev/dist`, {
    single: true,
    etag: true,
    dev: true,
  });
  const server = createServer((request, response) => {
    void handlePrintRequest(request, response, () => serveStaticFile(request, response));
  });
  await once(server.listen(port, '127.0.0.1'), 'listening');
  return { server, baseURL: `http://127.0.0.1:${(server.address() as AddressInfo).port}` };
}

import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';

import sirv from 'sirv';

interface StaticServer {
  url: string;
  close(): void;
}

/** Serves a folder on loopback, falling back to its index.html. Port 0 takes a free one. */
export async function serveFolder(folder: string, port = 0): Promise<StaticServer> {
  const server = createServer(sirv(folder, { single: true, dev: true, dotfiles: true }));
  await new Promise<void>((listening) => server.listen(port, '127.0.0.1', listening));
  return { url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`, close: () => server.close() };
}

import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import sirv from 'sirv';

export interface StaticServer {
  origin: string;
  close(): void;
}

/** Serves the browser build to this machine only. Port 0 takes any free one. */
export async function serveBuild(
  port: number,
  folder: string = process.env.BUILD_FOLDER ?? 'dist',
): Promise<StaticServer> {
  const server = createServer(sirv(folder, { single: true, etag: true, dev: true }));
  await once(server.listen(port, '127.0.0.1'), 'listening');
  return {
    origin: `http://localhost:${(server.address() as AddressInfo).port}`,
    close: () => server.close().closeAllConnections(),
  };
}

import { once } from 'node:events';
import net from 'node:net';
import { pipeline } from 'node:stream';
import type { TestContext } from 'node:test';

/** Starts a loopback TCP proxy that can take PostgreSQL away from a client. */
export async function startDatabaseProxy(
  context: TestContext,
  databaseUrl: string
) {
  const { hostname, port: databasePort } = new URL(databaseUrl);
  const sockets = new Set<net.Socket>();
  const server = net.createServer((socket) => {
    const upstream = net.connect(Number(databasePort || 5432), hostname);
    sockets.add(socket);
    pipeline(socket, upstream, socket, () => sockets.delete(socket));
  });

  function stopProxy(): void {
    server.close();
    sockets.forEach((socket) => socket.destroy());
  }

  await once(server.listen(0, '127.0.0.1'), 'listening');
  context.after(stopProxy);
  const { port } = server.address() as net.AddressInfo;
  const proxyUrl = new URL(databaseUrl);
  proxyUrl.host = `127.0.0.1:${port}`;

  return {
    databaseUrl: proxyUrl.href,
    stopProxy,
    restartProxy: () => once(server.listen(port, '127.0.0.1'), 'listening'),
  };
}

// Preloaded into a server process: sends every fetch to a loopback server that
// drops the connection in the middle of the body.
import { once } from 'node:events';
import { createServer } from 'node:http';

const server = createServer((request, response) => {
  response.writeHead(200, { 'content-length': 2000 });
  response.write(new Uint8Array(1000), () => request.socket.destroy());
});
await once(server.listen(0, '127.0.0.1'), 'listening');

const fetchUrl = globalThis.fetch;
globalThis.fetch = () => fetchUrl(`http://127.0.0.1:${server.address().port}`);

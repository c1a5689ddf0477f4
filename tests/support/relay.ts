import { once } from 'node:events';
import { createServer, request as forward } from 'node:http';
import { connect } from 'node:net';

/** `cut-reply` lets the server act and then breaks the connection within its reply. A number is a status. */
export type Fate = 'pass' | 'drop-request' | 'drop-reply' | 'cut-reply' | 'stall' | number;

/** The network between one device and a server on loopback. Its address outlives the server's restarts. */
export async function startRelay(serverAddress: () => string) {
  const sockets = new Set<any>();
  const target = () => ({ host: '127.0.0.1', port: Number(new URL(serverAddress()).port) });

  const server = createServer((request, response) => {
    const { method, url, headers } = request;
    const line = `${method} ${url}`;
    const fate = relay.fateOf(line);
    relay.requests.push({ line, range: headers.range, token: headers.authorization });
    if (fate === 'stall') return;
    if (fate === 'drop-request') return void response.destroy();
    if (typeof fate === 'number') return void response.writeHead(fate).end('<h1>Proxy</h1>');
    const onward = forward({ ...target(), method, path: url, headers, agent: false }, async (reply) => {
      const chunks = await reply.toArray().catch(() => null);
      if (!chunks || fate === 'drop-reply') return void response.destroy();
      const body = Buffer.concat(chunks);
      response.writeHead(reply.statusCode, reply.headers);
      if (fate === 'pass') response.end(body);
      else response.write(body.subarray(0, body.length / 2), () => response.destroy());
    });
    request.pipe(onward).on('error', () => response.destroy());
    request.on('error', () => onward.destroy());
  });

  server.on('connection', (socket) => {
    sockets.add(socket.on('close', () => sockets.delete(socket)));
    if (!relay.isOnline) socket.destroy();
  });
  server.on('upgrade', ({ url, rawHeaders }, socket) => {
    const line = `SOCKET ${url}`;
    relay.requests.push({ line });
    if (relay.fateOf(line) !== 'pass') return void socket.destroy();
    const onward = connect(target());
    const head = rawHeaders.map((text, at) => text + (at % 2 ? '\r\n' : ': ')).join('');
    onward.write(`GET ${url} HTTP/1.1\r\n${head}\r\n`);
    const end = () => [socket, onward].forEach((side) => side.destroy());
    for (const side of [socket, onward]) side.on('error', end).on('close', end);
    socket.pipe(onward).pipe(socket);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  const relay = {
    address: `http://127.0.0.1:${server.address().port}`,
    isOnline: true,
    fateOf: (_line: string): Fate => 'pass',
    requests: [] as { line: string; range?: string; token?: string }[],
    seen: (pattern: RegExp) => relay.requests.filter(({ line }) => pattern.test(line)),
    setOnline(isOnline: boolean) {
      relay.isOnline = isOnline;
      if (!isOnline) sockets.forEach((socket) => socket.destroy());
    },
    async close() {
      relay.setOnline(false);
      await once(server.close(), 'close');
    },
  };
  return relay;
}

/** Waits for a check to stop throwing, and fails with its last complaint. */
export async function eventually(check: () => unknown, withinMs = 60_000) {
  for (const end = Date.now() + withinMs; ;) {
    try {
      return await check();
    } catch (error) {
      if (Date.now() > end) throw error;
      await new Promise((resume) => setTimeout(resume, 15));
    }
  }
}

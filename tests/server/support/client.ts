import { once } from 'node:events';
import WebSocket from 'ws';
import { changesPageSchema } from '@/types/api/changes';
import { ERROR_STATUS, errorSchema } from '@/types/api/errors';
import { liveMessageSchema, liveProtocols } from '@/types/api/live';
import { API_VERSION, VERSION_HEADER } from '@/types/api/version';

function openSocket(url, protocols, headers) {
  const socket = new WebSocket(url.replace('http', 'ws'), protocols, { headers });
  const events = [];
  const closed = new Promise((resolve) => socket.on('close', resolve));
  socket.on('message', (text) => {
    const message = liveMessageSchema.parse(JSON.parse(text));
    if (message.event !== 'alive') events.push(message);
  });
  /** Waits for that many events in all. */
  async function heard(count) {
    while (events.length < count) await once(socket, 'message');
    return events;
  }
  return new Promise((resolve, reject) => {
    socket.on('open', () => resolve({ status: 101, socket, events, closed, heard }));
    socket.on('error', reject);
    socket.on('unexpected-response', (_request, response) =>
      resolve({ status: response.resume().statusCode }),
    );
  });
}

export function clientOf(address, token) {
  const caller = {
    [VERSION_HEADER]: String(API_VERSION),
    ...(token && { authorization: `Bearer ${token}` }),
  };

  /** `route` is such as "GET /pieces". `outcome` is 'ok', or the code of a well-formed refusal. */
  async function send(route, body, headers = {}) {
    const [method, url] = route.split(' ');
    const isBytes = Buffer.isBuffer(body);
    const isJson = body !== undefined && !isBytes && !(body instanceof FormData);
    const type = (isBytes && 'application/octet-stream') || (isJson && 'application/json');
    const response = await fetch(address + url, {
      method,
      headers: { ...caller, ...(type && { 'content-type': type }), ...headers },
      body: isJson ? JSON.stringify(body) : body,
    });
    const bytes = Buffer.from(await response.arrayBuffer());
    const hasJson = bytes.length > 0 && response.headers.get('content-type')?.includes('json');
    const reply = hasJson ? JSON.parse(bytes) : bytes;
    if (hasJson && !response.ok) expect(response.status).toBe(ERROR_STATUS[errorSchema.parse(reply).code]);
    const outcome = response.ok ? 'ok' : reply.code;
    return { status: response.status, headers: Object.fromEntries(response.headers), body: reply, outcome };
  }

  async function ok(...request) {
    const { status, body, outcome } = await send(...request);
    if (outcome !== 'ok') throw new Error(`${request[0]} answered ${status}: ${body.message}`);
    return body;
  }

  const liveUrl = (pieceId) => `${address}/live${pieceId ? `?piece=${pieceId}` : ''}`;
  return {
    token,
    headers: caller,
    send,
    ok,
    outcome: async (...request) => (await send(...request)).outcome,
    pull: async (pieceId, { seq = 0, stamp = '' } = {}, limit = 500) =>
      changesPageSchema.parse(
        await ok(`GET /pieces/${pieceId}/changes?since=${seq}&stamp=${stamp}&limit=${limit}`),
      ),
    listen: (pieceId) => openSocket(liveUrl(pieceId), token ? liveProtocols(token) : []),
    listenByHeader: (pieceId) => openSocket(liveUrl(pieceId), [], caller),
  };
}

import { jsonOf } from '@/lib/rules/json';
import { ALIVE_EVERY_MS, liveHintSchema, liveProtocols, type LiveHint } from '@/types/api/live';
import { backoffMs } from './lane';

const LONGEST_SILENCE_MS = ALIVE_EVERY_MS + 10_000;

interface LiveListener {
  onOpen(): void;
  /** Undefined for a message that this version does not know. */
  onMessage(message: LiveHint | undefined): void;
  onClose(): void;
}

/** One socket for all of a person's pieces, kept open until `signal` aborts. Returns a way to connect anew. */
export function listen(
  address: string,
  token: string,
  signal: AbortSignal,
  listener: LiveListener,
): () => void {
  let socket: WebSocket | undefined;
  let timer: ReturnType<typeof setTimeout> | undefined;
  let failures = 0;

  function after(waitMs: number, act: () => void): void {
    clearTimeout(timer);
    timer = setTimeout(act, waitMs);
  }

  function hangUp(): void {
    clearTimeout(timer);
    if (!socket) return;
    socket.onopen = socket.onmessage = socket.onclose = null;
    socket.close();
    socket = undefined;
  }

  function lose(): void {
    hangUp();
    after(backoffMs(failures++), connect);
    listener.onClose();
  }

  function connect(): void {
    hangUp();
    if (signal.aborted) return;
    after(LONGEST_SILENCE_MS, lose);
    try {
      socket = new WebSocket(`${address.replace(/^http/, 'ws')}/live`, liveProtocols(token));
    } catch {
      // A browser throws for a plain socket from a secure page.
      return;
    }
    socket.onopen = listener.onOpen;
    socket.onclose = lose;
    socket.onerror = () => undefined;
    socket.onmessage = ({ data }) => {
      failures = 0;
      after(LONGEST_SILENCE_MS, lose);
      listener.onMessage(liveHintSchema.safeParse(jsonOf(String(data))).data);
    };
  }

  signal.addEventListener('abort', hangUp);
  connect();
  return connect;
}

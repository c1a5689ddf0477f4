import type { Jobs, Reply } from './worker/main';

let running: Worker | undefined;

function theWorker(): Worker {
  if (running) return running;
  running = new Worker(new URL('./worker/main', window.location.href));
  running.addEventListener('error', () => (running = undefined));
  return running;
}

/** Does a job off the page's thread; jobs run side by side. An error comes back under its own name. */
export function inWorker<Job extends keyof Jobs>(
  job: Job,
  order: Parameters<Jobs[Job]>[0],
  onNews?: Parameters<Jobs[Job]>[1],
  signal?: AbortSignal,
  handedOver: Transferable[] = [],
): Promise<void> {
  const worker = theWorker();
  const { port1: port, port2 } = new MessageChannel();
  const listening = new AbortController();
  const stop = () => port.postMessage('stop');
  return new Promise<void>((resolve, reject) => {
    const crash = () => reject(new Error('A part of the app could not be loaded. Reload the page.'));
    worker.addEventListener('error', crash, { signal: listening.signal });
    signal?.addEventListener('abort', stop, { signal: listening.signal });
    port.onmessage = ({ data }: MessageEvent<Reply<never>>) => {
      if ('news' in data) onNews?.(data.news);
      else if (data.error) reject(Object.assign(new Error(), data.error));
      else resolve();
    };
    worker.postMessage({ job, order }, [port2, ...handedOver]);
    if (signal?.aborted) stop();
  }).finally(() => {
    listening.abort();
    port.close();
  });
}

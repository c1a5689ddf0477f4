// There must be only one worker: Metro moves what two would share into a file that neither loads.
import { messageOf } from '@/lib/rules/errors';
import { copy } from './copy';
import { closeStills, take } from './pictures';
import { write } from './write-directly';

const JOBS = { write, copy, take, closeStills };

export type Jobs = typeof JOBS;
export type Reply<News> = { news: News } | { error: { name: string; message: string } | null };

self.onmessage = ({ data, ports: [port] }: MessageEvent<{ job: keyof Jobs; order: never }>) => {
  if (!port) return;
  const stopper = new AbortController();
  port.onmessage = () => stopper.abort();
  const reply = (message: Reply<unknown>) => port.postMessage(message);
  JOBS[data.job](data.order, (news: unknown) => reply({ news }), stopper.signal).then(
    () => reply({ error: null }),
    (error: Error) => reply({ error: { name: error.name, message: messageOf(error) } }),
  );
};

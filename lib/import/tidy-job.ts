import { files } from '@/lib/device/files';
import { library, tableOf } from '@/lib/storage/library';
import { derivedFolder, mediaFolder, pieceFolder } from '@/lib/storage/paths';
import { stowedFileIds } from '@/lib/storage/stowed';
import { INBOX } from '@/types/import';
import type { Job } from '@/types/job';

/** `idsInUse` is asked after the listing, so that it knows the record of every file that was listed. */
async function sweep(folder: string, idsInUse: () => string[] | 'all'): Promise<void> {
  const names = await files.list(folder);
  const ids = idsInUse();
  if (ids === 'all') return;
  for (const name of names)
    if (!ids.some((id) => name.startsWith(id))) await files.remove(`${folder}/${name}`);
}

/** Removes the files of a piece that no record names. */
export async function doTidyJob({ pieceId }: Job): Promise<void> {
  // A record that cannot be read may name any of them.
  if (library.getState().unreadable.some((key) => key.includes(pieceId))) return;
  const unsentIds = () =>
    Object.values(tableOf('unsent')).flatMap((item) =>
      item.pieceId === pieceId && item.video ? item.video.id : [],
    );
  const waiting = () =>
    Object.values(tableOf('import')).filter(
      (entry) => entry.video && [entry.pieceId, entry.destination?.pieceId].includes(pieceId),
    );
  const isCopying = () =>
    Object.values(tableOf('job')).some((job) => job.task === 'copy' && job.pieceId === pieceId);
  const isNeeded =
    tableOf('piece')[pieceId] ?? unsentIds()[0] ?? stowedFileIds(pieceId)[0] ?? waiting()[0] ?? isCopying();
  // A video may be picked for the inbox at any moment.
  if (!isNeeded && pieceId !== INBOX) return files.remove(pieceFolder(pieceId));

  const songs = () => Object.values(tableOf('song', pieceId));
  const runs = () => Object.values(tableOf('run', pieceId));
  await sweep(derivedFolder(pieceId), () =>
    isCopying()
      ? 'all'
      : [...songs(), ...runs(), ...waiting()].map(({ id }) => id).concat(stowedFileIds(pieceId)),
  );
  await sweep(mediaFolder(pieceId), () =>
    isCopying()
      ? 'all'
      : [
          ...songs().map(({ file }) => file.id),
          ...runs().map(({ video }) => video.id),
          ...waiting().flatMap(({ video, destination }) => [video!.id, destination?.videoId ?? []].flat()),
          ...unsentIds(),
          ...stowedFileIds(pieceId),
        ],
  );
}

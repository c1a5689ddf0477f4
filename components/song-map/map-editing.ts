import { attempt } from '@/components/shared/toasts';
import { saveMapEdit } from '@/stores/map-actions';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';

export type MapEdit = (map: SongMap) => SongMap;
/** Saves an edit of the map, shows a failure, and resolves to whether it worked. */
export type EditMap = (edit: MapEdit) => Promise<boolean>;

export const editorOf =
  (song: Song): EditMap =>
  (edit) =>
    attempt(saveMapEdit(song, edit));

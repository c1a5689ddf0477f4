import { randomUUID } from 'node:crypto';
import { defaultPartLabel } from '@/lib/counts/parts';
import { placeAt } from '@/lib/counts/placement';
import { spanOf } from '@/lib/counts/time';

// Valid records for tests. Each maker takes the fields that should differ.

const CREATED_AT = '2026-01-09T12:00:00.000Z';

/** Even beats from 0, in parts of equal length that each count from their first beat. */
export const makeMap = ({ bpm = 120, parts = 3, beatsPerPart = 32, accents = [] } = {}) => ({
  beatsMs: Array.from({ length: parts * beatsPerPart }, (_, beat) => Math.round((beat * 60_000) / bpm)),
  parts: Array.from({ length: parts }, (_, at) => ({
    label: defaultPartLabel(at),
    startBeat: at * beatsPerPart,
    countOneBeat: at * beatsPerPart,
  })),
  accents,
  isEdited: false,
});

export function makePiece({ role = 'dancer', permission = 'owner', ...fields } = {}) {
  const userId = randomUUID();
  const isMine = permission === 'owner';
  return {
    id: randomUUID(),
    title: 'Friday Solo',
    dancerName: '',
    ownerId: isMine ? userId : randomUUID(),
    ownerName: isMine ? '' : 'Owner',
    createdAt: CREATED_AT,
    songId: null,
    isShared: !isMine,
    me: { userId, role, permission },
    ...fields,
  };
}

/** Also makes it the piece's song. */
export function makeSong(piece, fields = {}) {
  piece.songId = randomUUID();
  return {
    id: piece.songId,
    pieceId: piece.id,
    name: 'Song',
    file: { id: randomUUID(), extension: 'mp3', sizeBytes: 1000, durationMs: 48_000 },
    analysisState: 'ready',
    map: makeMap(),
    ...fields,
  };
}

/** Aligned with the piece's song, from its start unless `stretches` say otherwise. */
export function makeRun(
  piece,
  { durationMs = 30_000, filmedAt = null, confidence = 0.9, stretches = [{}], ...fields } = {},
) {
  const span = { fromMs: 0, toMs: durationMs };
  const place = { stretches: stretches.map((stretch) => ({ offsetMs: 0, rate: 1, ...span, ...stretch })) };
  const match = { place, confidence, doubt: null, otherPlaces: [], otherTakes: [], pitch: 1, foreignMs: 0 };
  const take = confidence < 0.5 ? null : spanOf(place);
  const file = { id: randomUUID(), extension: 'mp4', sizeBytes: 1000, durationMs, digest: randomUUID() };
  return {
    id: randomUUID(),
    pieceId: piece.id,
    createdAt: CREATED_AT,
    createdBy: piece.me.userId,
    name: '',
    video: { ...file, width: 1280, height: 720, pictureFromMs: 0, pictureToMs: durationMs, filmedAt },
    alignment: piece.songId && { ...match, songId: piece.songId, heardSound: true, take },
    placement: placeAt(place, randomUUID()),
    hearts: 0,
    ...fields,
  };
}

const signed = (run) => ({ pieceId: run.pieceId, runId: run.id, authorId: run.createdBy, authorName: '' });

export const makeCorrection = (run, fields = {}) => ({
  id: randomUUID(),
  ...signed(run),
  authorRole: 'teacher',
  text: 'Hold the fold one count longer',
  songTimeMs: 2000,
  videoTimeMs: 2000,
  placementId: run.placement.id,
  isFixed: false,
  drawing: null,
  fixedBy: null,
  fixedByName: '',
  fixedAt: null,
  createdAt: CREATED_AT,
  ...fields,
});

export const makeNote = (run, fields = {}) => ({
  id: `${run.id}.dancer`,
  ...signed(run),
  role: 'dancer',
  text: 'Felt rushed',
  updatedAt: CREATED_AT,
  ...fields,
});

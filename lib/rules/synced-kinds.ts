import type { z } from 'zod';
import { sharedPieceSchema, type SentChange } from '@/types/api/changes';
import { picturesSchema, storedMediaSchema } from '@/types/api/media';
import { correctionSchema, noteId, noteSchema, type Correction, type Note } from '@/types/feedback';
import { participantSchema, type Member } from '@/types/people';
import { runSchema } from '@/types/run';
import { songSchema } from '@/types/song';
import { defineKind, type FieldGroup, type KindRules, type Writer } from './kind-rules';
import { earlierTexts, overlooksNote } from './notes';
import { may, mayChangeCorrection, mayDeleteCorrection, type Action } from './permissions';

const can = (action: Action) => (me: Member) => may(me, action);
const owner = can('manage-piece');
const songEditors = can('edit-song');
const runEditors = can('edit-runs');
const inItsRole = (me: Member, { role }: Note) => may(me, `write-${role}-note`);

const author = ({ userId, displayName }: Writer) => ({ authorId: userId, authorName: displayName });
const maker = ({ userId }: Writer) => ({ createdBy: userId });

const placing = { may: runEditors };
const pin = { may: mayChangeCorrection };
const OPEN = { isFixed: false, fixedBy: null, fixedByName: '', fixedAt: null };
const tick: FieldGroup<Correction> = {
  may: can('check-off'),
  blank: OPEN,
  sign: ({ isFixed, fixedAt }, { userId, displayName, now }) =>
    isFixed ? { fixedBy: userId, fixedByName: displayName, fixedAt: fixedAt ?? now } : OPEN,
  event: 'correction.fixed',
};
const noteText: FieldGroup<Note> = {
  may: inItsRole,
  sign: (_note, { userId }, before) => ({ earlier: earlierTexts(before, userId) }),
};

/**
 * Every kind of record that a shared piece holds, with a kind before those that depend on it. The device's
 * store and queue and the server's routes, deletions and purge all follow from this.
 */
export const SYNCED = {
  piece: defineKind(sharedPieceSchema, {
    path: '/pieces',
    isRestorable: true,
    writes: {
      create: { route: 'POST /pieces', may: owner },
      fields: {
        id: 'fixed',
        ownerId: 'fixed',
        ownerName: 'fixed',
        createdAt: 'fixed',
        title: { may: owner },
        dancerName: { may: owner },
        songId: { may: songEditors },
      },
      mayDelete: owner,
    },
  }),
  participant: defineKind(participantSchema, {
    path: '/participants',
    events: { changed: 'participant.changed', deleted: 'participant.changed' },
  }),
  song: defineKind(songSchema, {
    path: '/songs',
    authorField: 'createdBy',
    fileOf: ({ file }) => file.id,
    isRestorable: true,
    writes: {
      create: { route: 'POST /songs', may: songEditors, signature: maker },
      fields: {
        id: 'fixed',
        pieceId: 'fixed',
        file: 'fixed',
        createdBy: 'fixed',
        name: { may: songEditors },
        analysisState: { may: songEditors },
        map: { may: songEditors },
      },
      mayDelete: songEditors,
    },
  }),
  run: defineKind(runSchema, {
    path: '/runs',
    authorField: 'createdBy',
    fileOf: ({ video }) => video.id,
    events: { added: 'run.added' },
    isRestorable: true,
    writes: {
      create: { route: 'POST /runs', may: runEditors, signature: maker },
      fields: {
        id: 'fixed',
        pieceId: 'fixed',
        createdAt: 'fixed',
        createdBy: 'fixed',
        video: 'fixed',
        name: { may: runEditors },
        alignment: placing,
        placement: placing,
        hearts: { may: can('set-hearts'), blank: { hearts: 0 } },
      },
      mayDelete: runEditors,
    },
  }),
  note: defineKind(noteSchema, {
    runField: 'runId',
    authorField: 'authorId',
    writes: {
      create: {
        route: 'PUT /runs/:id/notes/:role',
        may: inItsRole,
        signature: (writer, note) => ({
          ...author(writer),
          id: noteId(note as Note),
          updatedAt: note.updatedAt ?? writer.now,
        }),
        overlooks: overlooksNote,
      },
      fields: {
        id: 'fixed',
        pieceId: 'fixed',
        runId: 'fixed',
        role: 'fixed',
        authorId: 'fixed',
        authorName: 'fixed',
        text: noteText,
        earlier: noteText,
        updatedAt: noteText,
      },
    },
  }),
  correction: defineKind(correctionSchema, {
    path: '/corrections',
    runField: 'runId',
    authorField: 'authorId',
    events: { added: 'correction.added' },
    writes: {
      create: {
        route: 'POST /runs/:id/corrections',
        may: can('pin-correction'),
        signature: (writer) => ({ ...author(writer), authorRole: writer.role }),
      },
      fields: {
        id: 'fixed',
        pieceId: 'fixed',
        runId: 'fixed',
        authorId: 'fixed',
        authorName: 'fixed',
        authorRole: 'fixed',
        createdAt: 'fixed',
        text: { may: mayChangeCorrection },
        drawing: { may: mayChangeCorrection },
        songTimeMs: pin,
        videoTimeMs: pin,
        placementId: pin,
        isFixed: tick,
        fixedBy: tick,
        fixedByName: tick,
        fixedAt: tick,
      },
      mayDelete: mayDeleteCorrection,
    },
  }),
  pictures: defineKind(picturesSchema, { runField: 'id', fileOf: ({ thumbRef }) => thumbRef }),
  media: defineKind(storedMediaSchema, { events: { changed: 'media.added' } }),
};

export type SharedKind = keyof typeof SYNCED;
export type SharedRecords = { [Kind in SharedKind]: z.infer<(typeof SYNCED)[Kind]['schema']> };

/** A change of a kind that this version knows. */
export type Change = {
  [Kind in SharedKind]: Omit<SentChange, 'kind' | 'record'> & {
    kind: Kind;
    record: SharedRecords[Kind] | null;
  };
}[SharedKind];

export const SHARED_KINDS = Object.keys(SYNCED) as SharedKind[];
export const isShared = (kind: string): kind is SharedKind => Object.hasOwn(SYNCED, kind);

/** A record, for code that treats all kinds alike. */
export type Fields = { id: string; [field: string]: unknown };

export const rulesOf = (kind: SharedKind) =>
  SYNCED[kind] as unknown as KindRules<Fields> & { schema: z.ZodObject };

/** The run with which a record is deleted. */
export function runIdOf(kind: SharedKind, record: Fields): string | undefined {
  const { runField } = rulesOf(kind);
  return runField && (record[runField] as string);
}

export function authorOf(kind: SharedKind, record: Fields): string | undefined {
  const { authorField } = rulesOf(kind);
  return authorField && (record[authorField] as string);
}

/** Whether it shows under its author's name, which nobody else may give it. */
export const isSigned = (record: Fields) => 'authorName' in record;

export const isReplacedWhole = (kind: SharedKind) => !!rulesOf(kind).writes?.create.route.startsWith('PUT');

/** Each group of a kind's changeable fields, with their names. */
export function groupsOf(kind: SharedKind) {
  const fields = Object.entries(rulesOf(kind).writes?.fields ?? {});
  return [...new Set(fields.map(([, group]) => group))]
    .filter((group) => group !== 'fixed')
    .map((group) => ({ ...group, names: fields.filter(([, its]) => its === group).map(([name]) => name) }));
}

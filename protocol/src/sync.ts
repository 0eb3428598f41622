import { z } from 'zod';
import { signedCollection } from './collections.ts';
import * as field from './fields.ts';
import { MAX_CHANGES_PAGE } from './limits.ts';
import { route } from './route.ts';
import { listedComment, sharingState } from './sharing/index.ts';
import { usage } from './transfer.ts';

/** Issued by the server, strictly increasing within a collection in the order of commits. */
const timestamp = field.count;

export const syncState = route({
  method: 'GET',
  path: '/api/sync/state',
  summary: "Gives the account's usage and collections, each with the time of its last change",
  access: 'session',
  input: z.object({
    /** An earlier `digest`. If the reply has the same, its `collections` hold only the library. */
    known: z.string().max(64).optional(),
  }),
  output: z.object({
    /** Changes when the server is restored from a copy. */
    epoch: z.string(),
    usage,
    /** The caller's own, deleted ones too, and those shared with the caller. */
    collections: z.array(
      signedCollection.extend({
        id: field.id,
        changedAt: timestamp,
        /** Entries ever made, whatever their state. It only falls if the server loses data. */
        entryCount: field.count,
      }),
    ),
    /** Of all collections but the library, if they are many. */
    digest: z.string().max(64).optional(),
    sharing: sharingState,
    /** Uploads through collect links that no device has adopted yet. */
    linkUploads: field.count,
  }),
});

// Sealed values are plain strings here: opening them checks more than a pattern could.
export const listedFile = z.object({
  id: field.id,
  record: z.string(),
  signature: z.string(),
  wrap: z.string(),
  keyVersion: field.revision,
});
export type ListedFile = z.output<typeof listedFile>;

const entryFields = { itemId: field.id, changedAt: timestamp };

/** The present state of one item in one collection. */
export const entry = z.discriminatedUnion('state', [
  z.object({
    ...entryFields,
    state: z.literal('present'),
    ownerId: field.id,
    /** The files that have a wrap in this collection. */
    files: z.array(listedFile),
    /** The private record, in the library only. */
    item: z.object({ revision: field.revision, record: z.string() }).optional(),
    comments: z.array(listedComment).optional(),
  }),
  /** No longer in this collection, or withheld from the caller. Never in the library. */
  z.object({ ...entryFields, state: z.literal('removed') }),
  /** In the library only. */
  z.object({
    ...entryFields,
    state: z.literal('purged'),
    revision: field.revision,
    tombstone: z.string(),
  }),
]);
export type Entry = z.output<typeof entry>;

/**
 * Entries with `since < changedAt`, oldest first. With `before`, the newest of those below it
 * instead, newest first, so that a new device can show recent photos at once. A page of large
 * entries has fewer than `limit`, so only `more` tells the end.
 */
export const listChanges = route({
  method: 'GET',
  path: '/api/sync/changes',
  summary: "Lists a collection's changes since a timestamp",
  access: 'session',
  input: z.object({
    collectionId: field.id,
    since: z.coerce.number().pipe(timestamp),
    before: z.coerce.number().pipe(timestamp).optional(),
    limit: z.coerce.number().int().min(1).max(MAX_CHANGES_PAGE),
  }),
  output: z.object({ entries: z.array(entry), more: z.boolean() }),
});

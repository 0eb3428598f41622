import { KeepsakeError, MAX_COMMENT_LENGTH } from '@keepsake/protocol';
import { z } from 'zod';
import type { ActionQueue } from '../actions/queue.ts';
import { derivedId, randomId } from '../crypto/ids.ts';
import { retryOn } from '../flow/conflicts.ts';
import type { Library } from '../library/library.ts';
import type { AccountScope } from '../scope.ts';
import { isShared, roleIn } from '../sharing/membership.ts';
import type { CommentsApi, ImportedComment, Thread } from './api.ts';
import type { StoredComment } from './store.ts';

declare module '../actions/api.ts' {
  interface ActionKinds {
    addComment: StoredComment;
    deleteComment: { id: string };
  }
}

const CLOCK_SLACK_MS = 3_600_000;

const draftOf = (itemId: string): string => `draft/${itemId}`;

function handleCommentActions(
  { values }: AccountScope,
  library: Library,
  actions: ActionQueue,
): void {
  async function post(comment: StoredComment): Promise<void> {
    if (!library.collections.get(comment.collectionId)) throw new KeepsakeError('not_found');
    await library.comments.post(comment);
  }

  actions.handle(
    {
      addComment: (comment) =>
        retryOn(
          'stale_key',
          () => post(comment),
          () => library.sync(),
          2,
        ),
      deleteComment: ({ id }) => library.comments.delete(id),
    },
    async () => library.changed(),
  );
  // What was written is not lost with a refusal: it joins the draft.
  actions.onRefusal(async (action) => {
    if (action.kind !== 'addComment') return;
    const { itemId, text } = action.data;
    const draft = await values.get(draftOf(itemId), z.string());
    await values.set(draftOf(itemId), draft ? `${draft}\n${text}` : text);
  });
}

async function bringIn(
  { db, host, keys }: AccountScope,
  library: Library,
  assetId: string,
  comments: ImportedComment[],
): Promise<void> {
  const [item] = await db.all<{ itemId: string }>(
    'SELECT item_id AS itemId FROM assets JOIN items ON items.id = item_id WHERE assets.id = ?',
    [assetId],
  );
  if (!item) return;
  const { itemId } = item;
  const there = await library.comments.onItems([itemId]);
  for (const { author, createdAt, text: said } of comments) {
    const text = author ? `${author}: ${said}` : said;
    if (there.some((one) => one.createdAt === createdAt && [said, text].includes(one.text)))
      continue;
    // No device could open a longer one.
    if (text.length > 2 * MAX_COMMENT_LENGTH) throw new KeepsakeError('invalid_comment');
    // The same on each attempt, in case a reply is lost.
    const id = derivedId(host.crypto.sodium, keys.hashKey, 'comment', itemId, createdAt, text);
    const place = { itemId, collectionId: keys.libraryId, authorId: keys.accountId };
    await library.comments.post({ id, ...place, createdAt, text });
    library.changed();
  }
}

/** Call it before the action queue starts. */
export function openComments(
  scope: AccountScope,
  library: Library,
  actions: ActionQueue,
): CommentsApi {
  const { host, keys, values } = scope;
  handleCommentActions(scope, library, actions);

  async function threads(itemId: string): Promise<Thread[]> {
    // Read first, so that a comment which lands meanwhile is in one list or the other.
    const queued = actions.pending('addComment').map(({ data }) => data);
    const deleted = actions.pending('deleteComment').map(({ data }) => data.id);
    const item = await library.store.item(itemId);
    const stored = await library.comments.onItems([itemId]);
    const waiting = queued.filter(
      (comment) => comment.itemId === itemId && !stored.some(({ id }) => id === comment.id),
    );
    const commentsIn = (collectionId: string): Thread['comments'] =>
      [...stored, ...waiting]
        .filter((comment) => comment.collectionId === collectionId && !deleted.includes(comment.id))
        .map((comment) => ({
          id: comment.id,
          text: comment.text,
          createdAt: comment.createdAt,
          author: library.collections.addressOf(collectionId, comment.authorId),
          waiting: waiting.includes(comment),
        }));

    const albums = (await library.albums.ofItems([itemId])).get(itemId) ?? [];
    const shared = albums.flatMap((album): Thread[] => {
      const collection = library.collections.get(album.id);
      const comments = commentsIn(album.id);
      if (!collection || (!isShared(collection, keys.accountId) && comments.length === 0))
        return [];
      return [{ album, canComment: roleIn(collection, keys.accountId) !== 'viewer', comments }];
    });
    const own = { album: null, canComment: true, comments: commentsIn(keys.libraryId) };
    return item?.owned ? [own, ...shared] : shared;
  }

  function saveDraft(itemId: string, text: string): Promise<void> {
    return text === '' ? values.remove(draftOf(itemId)) : values.set(draftOf(itemId), text);
  }

  return {
    threads,
    async add(itemId, albumId, typed) {
      const text = typed.normalize('NFC').trim();
      if (text === '' || [...text].length > MAX_COMMENT_LENGTH)
        throw new KeepsakeError('invalid_comment');
      const thread = (await threads(itemId)).find(({ album }) => (album?.id ?? null) === albumId);
      if (!thread?.canComment) throw new KeepsakeError(thread ? 'forbidden' : 'not_found');
      // A reply follows what it answers, even if this device's clock is a little behind.
      const now = host.clock.now();
      const recent = thread.comments.filter(({ createdAt }) => createdAt < now + CLOCK_SLACK_MS);
      const createdAt = Math.max(now, ...recent.map((comment) => comment.createdAt + 1));
      await saveDraft(itemId, '');
      await actions.submit('addComment', {
        id: randomId(host.crypto.sodium),
        itemId,
        collectionId: albumId ?? keys.libraryId,
        authorId: keys.accountId,
        createdAt,
        text,
      });
    },
    bringIn: (assetId, comments) => bringIn(scope, library, assetId, comments),
    delete: (id) => actions.submit('deleteComment', { id }),
    draft: async (itemId) => (await values.get(draftOf(itemId), z.string())) ?? '',
    saveDraft,
  };
}

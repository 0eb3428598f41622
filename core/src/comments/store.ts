import { addComment, deleteComment } from '@keepsake/protocol';
import { sealComment } from '../crypto/comment-record.ts';
import type { Collections } from '../library/collections.ts';
import type { AccountScope } from '../scope.ts';
import { IN_LIST } from '../store/state.ts';

type Scope = Pick<AccountScope, 'host' | 'keys' | 'api' | 'db'>;

export interface StoredComment {
  id: string;
  itemId: string;
  collectionId: string;
  authorId: string;
  createdAt: number;
  text: string;
}

export interface ExportedComment extends Pick<StoredComment, 'createdAt' | 'text'> {
  /** An address. Null for the account's own. */
  author: string | null;
  /** Null for one that only the item's owner sees. */
  album: string | null;
}

const SELECT = `SELECT id, item_id AS itemId, collection_id AS collectionId, author_id AS authorId,
  created_at AS createdAt, text FROM comments`;

/** The comments that the server holds. They arrive with their items' entries. */
export class CommentStore {
  private readonly scope: Scope;
  private readonly collections: Collections;

  constructor(scope: Scope, collections: Collections) {
    this.scope = scope;
    this.collections = collections;
  }

  /** Oldest first. A comment counts only in a collection where its item was accepted. */
  onItems(itemIds: string[]): Promise<StoredComment[]> {
    return this.scope.db.all<StoredComment>(
      `${SELECT} WHERE item_id ${IN_LIST} AND (collection_id = ? OR EXISTS (SELECT 1 FROM entries
        WHERE entries.collection_id = comments.collection_id AND entries.item_id = comments.item_id))
        ORDER BY created_at, id`,
      [JSON.stringify(itemIds), this.scope.keys.libraryId],
    );
  }

  /** By item, as an export's manifest lists them. */
  async exported(itemIds: string[]): Promise<Map<string, ExportedComment[]>> {
    const byItem = new Map<string, ExportedComment[]>();
    for (const comment of await this.onItems(itemIds)) {
      const { itemId, collectionId, authorId, createdAt, text } = comment;
      const author = this.collections.addressOf(collectionId, authorId);
      const album = this.collections.get(collectionId)?.details.name || null;
      const exported = { author, album, createdAt, text };
      byItem.set(itemId, [...(byItem.get(itemId) ?? []), exported]);
    }
    return byItem;
  }

  own(): Promise<StoredComment[]> {
    const { db, keys } = this.scope;
    return db.all<StoredComment>(`${SELECT} WHERE author_id = ?`, [keys.accountId]);
  }

  async post(comment: StoredComment): Promise<void> {
    const { api, db, host, keys } = this.scope;
    const { id, itemId, collectionId, createdAt, text } = comment;
    const under = this.collections.key(collectionId);
    const { keyVersion, record, signature } = sealComment(host.crypto.sodium, keys, comment, under);
    await api.call(addComment, { id, itemId, collectionId, keyVersion, record, signature });
    await db.write([
      {
        sql: 'INSERT OR REPLACE INTO comments VALUES (?, ?, ?, ?, ?, ?)',
        rows: [[itemId, collectionId, id, keys.accountId, createdAt, text]],
      },
    ]);
  }

  async delete(id: string): Promise<void> {
    const { api, db, keys } = this.scope;
    await api.call(deleteComment, { id });
    const sql = 'DELETE FROM comments WHERE id = ? AND author_id = ?';
    await db.write([{ sql, rows: [[id, keys.accountId]] }]);
  }
}

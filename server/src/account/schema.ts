import type { ColumnDefinitionBuilder, CreateTableBuilder, Kysely } from 'kysely';
import { partOf, required } from '../database/columns.ts';
import type { Migrations } from '../database/migrate.ts';

export interface AccountRow {
  id: string;
  email: string;
  kdf_salt: string;
  kdf_passes: number;
  kdf_memory_bytes: number;
  login_key_hash: string;
  master_by_password: string;
  recovery_proof_hash: string;
  master_by_phrase: string;
  wrapped_seeds: string;
  sealing_key: string;
  signing_key: string;
  /** Encrypted under the server key. Two-factor is on exactly while there is one. */
  totp_secret: string | null;
  /** The latest time step whose code was accepted. */
  totp_step: number;
  created_at: number;
}

/** Something under way that ends by itself, or at any change to how the account is entered. */
export interface PendingRow {
  /** The hash of the token that its holder shows, or of the session that it belongs to. */
  key: string;
  purpose: 'log_in' | 'recovery' | 'proof' | 'ticket' | 'totp_setup' | 'passkey_setup';
  account_id: string;
  session_id: string | null;
  /** A WebAuthn challenge, or an encrypted TOTP secret that has not been confirmed. */
  detail: string | null;
  expires_at: number;
}

export interface AccountTables {
  accounts: AccountRow;
  account_pending: PendingRow;
  sessions: {
    id: string;
    account_id: string;
    token_hash: string;
    device_name: string | null;
    created_at: number;
    last_seen_at: number;
  };
  backup_codes: { account_id: string; code_hash: string };
  passkeys: {
    id: string;
    account_id: string;
    credential_id: string;
    public_key: string;
    counter: number;
    name: string;
    created_at: number;
    last_used_at: number | null;
  };
  security_events: {
    account_id: string;
    serial: number;
    kind: string;
    address: string | null;
    at: number;
  };
  attempts: { key: string; failures: number; blocked_until: number; forget_at: number };
  /** Without an address, it is the link for the server's first account. */
  invitations: {
    code_hash: string;
    email: string | null;
    expires_at: number;
    family_invitation_id: string | null;
  };
}

/** Not `key`, which adds NOT NULL: a released migration must keep making the same tables. */
const primary = (column: ColumnDefinitionBuilder): ColumnDefinitionBuilder => column.primaryKey();

function ownedTable(db: Kysely<unknown>, name: string): CreateTableBuilder<string, string> {
  return db.schema.createTable(name).addColumn('account_id', 'text', partOf('accounts.id'));
}

async function up(db: Kysely<unknown>): Promise<void> {
  const statements = [
    db.schema
      .createTable('accounts')
      .addColumn('id', 'text', primary)
      .addColumn('email', 'text', (column) => column.notNull().unique())
      .addColumn('kdf_salt', 'text', required)
      .addColumn('kdf_passes', 'integer', required)
      .addColumn('kdf_memory_bytes', 'bigint', required)
      .addColumn('login_key_hash', 'text', required)
      .addColumn('master_by_password', 'text', required)
      .addColumn('recovery_proof_hash', 'text', required)
      .addColumn('master_by_phrase', 'text', required)
      .addColumn('wrapped_seeds', 'text', required)
      .addColumn('sealing_key', 'text', required)
      .addColumn('signing_key', 'text', required)
      .addColumn('totp_secret', 'text')
      .addColumn('totp_step', 'bigint', required)
      .addColumn('created_at', 'bigint', required),
    ownedTable(db, 'sessions')
      .addColumn('id', 'text', primary)
      .addColumn('token_hash', 'text', (column) => column.notNull().unique())
      .addColumn('device_name', 'text')
      .addColumn('created_at', 'bigint', required)
      .addColumn('last_seen_at', 'bigint', required),
    db.schema.createIndex('sessions_by_account').on('sessions').column('account_id'),
    ownedTable(db, 'account_pending')
      .addColumn('key', 'text', primary)
      .addColumn('purpose', 'text', required)
      .addColumn('session_id', 'text')
      .addColumn('detail', 'text')
      .addColumn('expires_at', 'bigint', required),
    db.schema.createIndex('pending_by_account').on('account_pending').column('account_id'),
    ownedTable(db, 'backup_codes')
      .addColumn('code_hash', 'text', required)
      .addPrimaryKeyConstraint('backup_codes_key', ['account_id', 'code_hash']),
    ownedTable(db, 'passkeys')
      .addColumn('id', 'text', required)
      .addColumn('credential_id', 'text', required)
      .addColumn('public_key', 'text', required)
      .addColumn('counter', 'bigint', required)
      .addColumn('name', 'text', required)
      .addColumn('created_at', 'bigint', required)
      .addColumn('last_used_at', 'bigint')
      .addPrimaryKeyConstraint('passkeys_key', ['account_id', 'id']),
    ownedTable(db, 'security_events')
      .addColumn('serial', 'bigint', required)
      .addColumn('kind', 'text', required)
      .addColumn('address', 'text')
      .addColumn('at', 'bigint', required)
      .addPrimaryKeyConstraint('security_events_key', ['account_id', 'serial']),
    db.schema
      .createTable('attempts')
      .addColumn('key', 'text', primary)
      .addColumn('failures', 'integer', required)
      .addColumn('blocked_until', 'bigint', required)
      .addColumn('forget_at', 'bigint', required),
    db.schema
      .createTable('invitations')
      .addColumn('code_hash', 'text', primary)
      .addColumn('email', 'text')
      .addColumn('expires_at', 'bigint', required),
  ];
  for (const statement of statements) await statement.execute();
}

export const accountMigrations: Migrations = { '0001-accounts': { up } };

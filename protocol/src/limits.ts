const KIB = 1024;
const MIB = 1024 * KIB;
const GIB = 1024 * MIB;

export const FORMAT_VERSION = 1;

/** Plain bytes in every chunk but a file's last. One sealed chunk fits a proxy's usual 1 MB. */
export const CHUNK_BYTES = 512 * KIB;
export const NONCE_BYTES = 24;
export const TAG_BYTES = 16;
export const SEAL_OVERHEAD = NONCE_BYTES + TAG_BYTES;

export const FREE_QUOTA_BYTES = 10 * GIB;
export const MAX_FILE_BYTES = 10 * GIB;
/** Previews cost no quota, so they are capped instead. */
export const MAX_PREVIEW_BYTES = 256 * KIB;
export const MAX_PREVIEWS_PER_ITEM = 16;
export const MAX_FILES_PER_ITEM = 256;

/** The most chunks in one run, and so 8 MiB of plain bytes. */
export const MAX_RUN_CHUNKS = 16;
/** The most runs, files or items that one call may name. */
export const MAX_BATCH = 500;
/** Sealed content in one upload request or one download reply. */
export const MAX_CONTENT_BYTES = MAX_RUN_CHUNKS * CHUNK_BYTES + MAX_BATCH * SEAL_OVERHEAD;
/** A JSON body, or the JSON header of a frame. */
export const MAX_JSON_BYTES = 4 * MIB;

/** A sealed file or item record, as base64url text. */
export const MAX_RECORD_CHARS = 32 * KIB;
export const MAX_COLLECTION_RECORD_CHARS = 256 * KIB;
export const MAX_COLLECTIONS = 10_000;
/** All of an account's collection records and rosters, which travel in one reply. */
export const MAX_ACCOUNT_COLLECTION_BYTES = 32 * MIB;
export const MAX_MEMBERS = 100;
export const MAX_ALBUM_NAME_LENGTH = 100;
export const MAX_CHANGES_PAGE = 2000;
/** A page of changes ends early once its records and comments come to this. */
export const MAX_CHANGES_PAGE_BYTES = 16 * MIB;

export const TRASH_DAYS = 30;
/** An upload that has received nothing for this long gives its quota back, and can still resume. */
export const IDLE_UPLOAD_MINUTES = 15;
/** After this long it is dropped. */
export const ABANDONED_UPLOAD_DAYS = 7;
/** An account with this many unfinished uploads cannot start another. */
export const MAX_OPEN_UPLOADS = 2000;

/** Records cost no quota, so they are capped instead. A million items take about 3 GiB. */
export const MAX_ACCOUNT_RECORD_BYTES = 16 * GIB;
/** For one account or collect link, in one server process. */
export const MAX_CALLS_PER_MINUTE = 30_000;
/** From one network, in one server process: calls that need no token, and refused tokens. */
export const MAX_PUBLIC_CALLS_PER_MINUTE = 1200;

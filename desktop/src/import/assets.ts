import type { SourceAsset } from '@keepsake/core/ports/source';
import { pathOf, type Candidate, type DiskFile, type Entry, type ZipMember } from './entries.ts';
import type { Part } from './open.ts';
import { IMPORT_PREFIX } from './source.ts';
import { digestOf, type Spool } from './spool.ts';

/** An item's record has a size limit, which a caption must not break. */
const MAX_CAPTION_CHARS = 4000;

/** A tgz's file is read from its temporary copy. */
function readableOrigin({ origin, size }: Entry, spool: Spool): DiskFile | ZipMember {
  return 'tar' in origin ? spool.locate(origin, size) : origin;
}

export function assetOf({ members, hints, record, albums }: Candidate, spool: Spool): SourceAsset {
  const parts = members.map(
    ({ entry, role, name = entry.name, modifiedAt = entry.modifiedAt }): Part => ({
      role,
      name,
      size: entry.size,
      modifiedAt,
      origin: readableOrigin(entry, spool),
    }),
  );
  const { name, size, modifiedAt, origin } = parts[0]!;
  const path = pathOf(members[0]!.entry);
  const caption = record?.caption?.slice(0, MAX_CAPTION_CHARS).toWellFormed();
  return {
    // An archive can hold two files under one path. A part that comes later can bring more albums.
    id: IMPORT_PREFIX + digestOf(path, 'place' in origin ? origin.place : origin.offset, albums),
    version: digestOf(parts, hints),
    name,
    path,
    size,
    modifiedAt,
    hints,
    albums,
    record: { ...record, caption },
    locator: parts,
  };
}

import type { ImportedComment } from '@keepsake/core';
import type { ImportProblem } from '@keepsake/core/desktop-import';
import type { MediaHints } from '@keepsake/core/media/facts';
import type { SourceAsset, SourceFile } from '@keepsake/core/ports/source';
import type { Place } from '../host/source/places.ts';
import type { Note } from './notes.ts';

/** A file on disk. A temporary one has no time to check. */
export interface DiskFile {
  place: Place;
  size: number;
  modifiedAt?: number;
}

export interface ZipMember {
  archive: DiskFile;
  /** Of its local header. */
  offset: number;
  packedSize: number;
  deflated: boolean;
  crc: number;
}

/** A gzip stream can only be read from its start, so a member is known by its turn in it. */
export interface TarMember {
  tar: DiskFile;
  index: number;
}

export type Origin = DiskFile | ZipMember | TarMember;

export interface Directory {
  /** How a report names it. It runs on into archives. */
  path: string;
  /** Below the folder or archive that was given, joined by `/`. */
  folder: string;
  entries: Entry[];
}

export interface Entry {
  directory: Directory;
  name: string;
  size: number;
  modifiedAt: number;
  origin: Origin;
  /** What a JSON or CSV file says. */
  note?: Note;
}

export interface Member {
  entry: Entry;
  role: SourceFile['role'];
  /** Where they differ from the entry's. */
  name?: string;
  modifiedAt?: number;
}

export interface Details {
  hints?: MediaHints;
  record?: SourceAsset['record'];
  albums?: string[];
  comments?: ImportedComment[];
  trashed?: boolean;
}

/** A photo or video with all that travels with it. The original comes first. */
export interface Candidate extends Details {
  members: Member[];
}

export interface Problems {
  refused: ImportProblem[];
  warnings: ImportProblem[];
}

export function pathOf({ directory, name }: Entry): string {
  return `${directory.path}/${name}`;
}

export function firstPath({ members }: Candidate): string {
  return pathOf(members[0]!.entry);
}

/** Names compare equal whatever their case, Unicode form and kind of space. */
export function keyOf(name: string): string {
  return name.normalize('NFC').replace(/\s/g, ' ').toLowerCase();
}

export function splitName(name: string): { stem: string; ending: string } {
  const dot = name.lastIndexOf('.');
  return dot > 0
    ? { stem: name.slice(0, dot), ending: name.slice(dot) }
    : { stem: name, ending: '' };
}

export function lastPart(path: string): string {
  return path.slice(path.lastIndexOf('/') + 1);
}

export function parentOf(path: string): string {
  return path.slice(0, Math.max(0, path.lastIndexOf('/')));
}

/** Photos and videos hardly shrink, so a large file that shrank this much is neither. */
export function expandsAbsurdly(packedBytes: number, bytes: number): boolean {
  return bytes > 256 * 1024 * 1024 && bytes > 200 * packedBytes;
}

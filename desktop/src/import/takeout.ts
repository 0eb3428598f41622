import { kindByName } from '@keepsake/core/media/kinds';
import { keyOf, lastPart, pathOf, splitName } from './entries.ts';
import type { Candidate, Details, Directory, Entry, Member, Problems } from './entries.ts';
import type { Sidecar } from './notes.ts';
import { withSidecars } from './plain.ts';
import { EDITED, GENERATED, STEM_UNITS } from './takeout-names.ts';
import { parseName, sidecarNames, stemBefore, type TakeoutName } from './takeout-names.ts';

/** Unpacking several parts side by side gives `Takeout`, `Takeout 2`, `Takeout (1)`. */
const INSIDE_TAKEOUT = /^.*\/(?:Takeout(?: \d+| ?\(\d+\))?|takeout-\d{8}T\d{6}Z[^/]*)((?:\/.*)?)$/;
const EXPORT_TIME = /takeout-\d{8}T\d{6}Z/;
const LOCKED_FOLDER =
  /^(locked folder|gesperrter ordner|dossier verrouillé|carpeta (privada|bloqueada)|cartella bloccata|vergrendelde map|pasta trancada)$/;

/** Equal for the pieces of one folder in all parts of a Takeout. Null for any other directory. */
export function takeoutKey({ path, entries }: Directory): string | null {
  const inner = INSIDE_TAKEOUT.exec(path)?.[1];
  if (inner !== undefined) return keyOf(`${EXPORT_TIME.exec(path)?.[0] ?? ''}:${inner}`);
  return entries.some(({ note }) => note?.kind === 'sidecar') ? path : null;
}

function detailsOf(sidecar: Sidecar | undefined, locked: boolean): Details {
  const { takenAt, lat, lng, caption, favourite, hidden, trashed } = sidecar ?? {};
  return {
    hints: sidecar && { takenAt, lat, lng },
    record: { caption, favourite: favourite || undefined, hidden: hidden || locked || undefined },
    trashed,
  };
}

/** A sidecar's title has the name from before Takeout cut it or added a counter. */
function realName({ stem, ending }: TakeoutName, { title = '' }: Sidecar): string | undefined {
  const real = splitName(title).stem;
  const wasCut = stem.length >= STEM_UNITS - 1 && keyOf(real).startsWith(keyOf(stem));
  return wasCut || keyOf(real) === keyOf(stem) ? real + ending : undefined;
}

/** `archive_browser.html`, whose name is in the account's language. */
function isIndexPage({ name, directory }: Entry): boolean {
  return name.endsWith('.html') && INSIDE_TAKEOUT.exec(directory.path)?.[1] === '';
}

/** One folder of a Takeout, gathered from all of its parts. */
class Folder {
  private readonly sidecars = new Map<string, Entry>();
  private readonly used = new Set<Entry>();
  /** Photos and videos by their stem and counter. */
  private readonly byStem: Map<string, Candidate[]>;
  readonly candidates: Candidate[];

  constructor(entries: Entry[]) {
    for (const entry of entries) {
      if (entry.note?.kind === 'sidecar') this.sidecars.set(keyOf(entry.name), entry);
    }
    const media = entries.filter((entry) => !entry.note && !isIndexPage(entry));
    this.candidates = withSidecars(media);
    this.byStem = Map.groupBy(this.candidates, (one) => keyOf(splitName(nameOf(one)).stem));
  }

  get unusedSidecars(): Entry[] {
    return [...this.sidecars.values()].filter((entry) => !this.used.has(entry));
  }

  sidecarOf(name: TakeoutName): Sidecar | undefined {
    for (const wanted of this.sidecars.size > 0 ? sidecarNames(name) : []) {
      const entry = this.sidecars.get(keyOf(wanted));
      if (!entry) continue;
      this.used.add(entry);
      return entry.note as Sidecar;
    }
    return undefined;
  }

  /** An edit of a HEIC photo is a JPEG, so another ending will do. */
  sibling({ stem, counter, ending }: TakeoutName, kind: string | null): Candidate | undefined {
    const all = this.byStem.get(keyOf(stem + counter)) ?? [];
    const alike = all.filter((one) => kindByName(nameOf(one)) === kind);
    return alike.find((one) => keyOf(nameOf(one)).endsWith(keyOf(ending))) ?? alike[0];
  }

  /** The item that a file belongs to, or else the sidecar that describes it. */
  place(fileName: string): { owner?: Candidate; role?: 'edit' | 'motion'; sidecar?: Sidecar } {
    const name = parseName(fileName);
    const kind = kindByName(fileName);
    if (keyOf(name.ending) === '.mp') {
      const still = { ...name, stem: name.stem + name.ending };
      const owner =
        this.sibling(still, 'image') ??
        this.sibling({ ...still, stem: fileName, counter: '' }, 'image');
      if (owner) return { owner, role: 'motion' };
    }
    const own = this.sidecarOf(name);
    if (own && (!own.title || realName(name, own) || !stemBefore(name.stem, EDITED))) {
      return { sidecar: own };
    }
    const edited = stemBefore(name.stem, EDITED);
    const owner = edited === null ? undefined : this.sibling({ ...name, stem: edited }, kind);
    if (owner) return { owner, role: 'edit' };

    const source = { ...name, stem: edited ?? stemBefore(name.stem, GENERATED) ?? name.stem };
    // A live photo's video gets its still's details. Whether they are a pair, their tags decide.
    const still =
      source.stem !== name.stem || kind === 'video' ? this.sibling(source, 'image') : null;
    return { sidecar: own ?? this.sidecarOf(still ? parseName(nameOf(still)) : source) };
  }
}

function nameOf({ members }: Candidate): string {
  return members[0]!.entry.name;
}

export function planTakeout(directories: Directory[], { warnings }: Problems): Candidate[] {
  const entries = directories.flatMap((directory) => directory.entries);
  const folder = new Folder(entries);
  const folderName = lastPart(directories[0]!.path);
  // In a language that we do not know, a photo whose sidecar is lost is known by its neighbours'.
  const sidecars = entries.flatMap(({ note }) => (note?.kind === 'sidecar' ? note : []));
  const locked =
    LOCKED_FOLDER.test(keyOf(folderName)) ||
    (sidecars.length > 0 && sidecars.every(({ hidden }) => hidden));
  const album = entries.map(({ note }) => note).find((note) => note?.kind === 'album');
  const albums = album && !locked ? [album.title.trim() || folderName] : [];

  const attached: [Candidate, Candidate, 'edit' | 'motion'][] = [];
  const planned = folder.candidates.filter((candidate) => {
    const { owner, role, sidecar } = folder.place(nameOf(candidate));
    Object.assign(candidate, detailsOf(sidecar, locked), { albums });
    if (sidecar) candidate.members[0]!.name = realName(parseName(nameOf(candidate)), sidecar);
    if (owner && role) attached.push([candidate, owner, role]);
    return !owner;
  });
  const kept = new Set(planned);
  for (const [candidate, owner, role] of attached) {
    // The edit of an edit has no item to join.
    if (!kept.has(owner)) {
      planned.push(candidate);
      continue;
    }
    const [{ entry }, ...sidecars] = candidate.members as [Member, ...Member[]];
    // An edit is known by its time, and Takeout gives none. This one is the same in every Takeout.
    const modifiedAt = role === 'edit' ? (owner.hints?.takenAt ?? 0) + entry.size : undefined;
    owner.members.push({ entry, role, modifiedAt }, ...sidecars);
  }

  for (const entry of entries.filter(({ note }) => note?.kind === 'broken')) {
    warnings.push({ path: pathOf(entry), code: 'bad_sidecar' });
  }
  for (const entry of folder.unusedSidecars) {
    warnings.push({ path: pathOf(entry), code: 'unmatched_sidecar' });
  }
  return planned;
}

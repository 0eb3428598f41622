export type FileKind = 'image' | 'video' | 'sidecar';

function allAs(mime: string, endings: string): Record<string, string> {
  return Object.fromEntries(endings.split(' ').map((ending) => [ending, mime]));
}

const RAW_MIMES: Record<string, string> = {
  dng: 'image/x-adobe-dng',
  cr2: 'image/x-canon-cr2',
  cr3: 'image/x-canon-cr3',
  crw: 'image/x-canon-crw',
  nef: 'image/x-nikon-nef',
  nrw: 'image/x-nikon-nrw',
  arw: 'image/x-sony-arw',
  sr2: 'image/x-sony-sr2',
  srf: 'image/x-sony-srf',
  raf: 'image/x-fujifilm-raf',
  orf: 'image/x-olympus-orf',
  rw2: 'image/x-panasonic-rw2',
  pef: 'image/x-pentax-pef',
  srw: 'image/x-samsung-srw',
  x3f: 'image/x-sigma-x3f',
  ...allAs(
    'image/x-raw',
    '3fr ari arq bay cap cin dcr dcs drf eip erf fff gpr iiq k25 kdc mdc mef mos mrw ori ptx raw rwl rwz',
  ),
};

// `.ts` is left out because far more such files are source code. Their content still tells.
const MIMES = new Map(
  Object.entries({
    ...RAW_MIMES,
    ...allAs('image/jpeg', 'jpg jpeg jpe jfif jif pjpeg mpo jps insp'),
    ...allAs('image/png', 'png apng'),
    ...allAs('image/tiff', 'tif tiff'),
    ...allAs('image/heic', 'heic heics'),
    ...allAs('image/heif', 'heif heifs hif'),
    ...allAs('image/avif', 'avif avifs'),
    ...allAs('image/jp2', 'jp2 j2k jpf jpx'),
    ...allAs('image/jxr', 'jxr wdp hdp'),
    ...allAs('image/bmp', 'bmp dib'),
    ...allAs('image/vnd.adobe.photoshop', 'psd psb'),
    ...allAs('image/x-portable-anymap', 'pbm pgm ppm pnm'),
    gif: 'image/gif',
    webp: 'image/webp',
    jxl: 'image/jxl',
    exr: 'image/x-exr',
    tga: 'image/x-tga',
    pcx: 'image/x-pcx',
    pcd: 'image/x-photo-cd',
    ...allAs('image/x-pict', 'pict pct'),
    svg: 'image/svg+xml',
    ...allAs('video/mp4', 'mp4 m4v mp f4v lrv lrf insv 360'),
    ...allAs('video/quicktime', 'mov qt'),
    ...allAs('video/3gpp', '3gp 3gpp'),
    ...allAs('video/3gpp2', '3g2 3gp2'),
    ...allAs('video/x-msvideo', 'avi divx'),
    ...allAs('video/m2ts', 'mts m2ts m2t'),
    ...allAs('video/mpeg', 'mpg mpeg mpe m1v m2v vob tod'),
    ...allAs('video/x-ms-wmv', 'wmv asf dvr-ms'),
    ...allAs('video/ogg', 'ogv ogm'),
    ...allAs('video/x-raw', 'braw r3d crm nev'),
    ...allAs('video/x-realvideo', 'rm rmvb'),
    h264: 'video/h264',
    ...allAs('video/h265', 'h265 hevc'),
    ...allAs('video/x-motion-jpeg', 'mjpeg mjpg'),
    mkv: 'video/x-matroska',
    webm: 'video/webm',
    flv: 'video/x-flv',
    dv: 'video/x-dv',
    mxf: 'video/x-mxf',
  }),
);

const SIDECARS = new Set(['xmp', 'aae']);
const RAW = new Set(Object.values(RAW_MIMES));

function endingOf(name: string): string {
  const dot = name.lastIndexOf('.');
  return dot < 0 ? '' : name.slice(dot + 1).toLowerCase();
}

/** The type of photo or video that the name's ending claims. */
export function mimeByName(name: string): string | null {
  return MIMES.get(endingOf(name)) ?? null;
}

/** An ending for a temporary file, which is safe in a path whatever `mime` holds. */
export function endingOfMime(mime: string): string {
  // Numeric keys come first in an object, and `360` is no ending that a player knows.
  const known = [...MIMES].find(([ending, other]) => other === mime && ending !== '360');
  return known?.[0] ?? 'bin';
}

export function kindOfMime(mime: string): 'image' | 'video' {
  return mime.startsWith('video/') ? 'video' : 'image';
}

/** Null says nothing about the content: `readFacts` still knows a photo that lacks its ending. */
export function kindByName(name: string): FileKind | null {
  const mime = mimeByName(name);
  if (mime) return kindOfMime(mime);
  return SIDECARS.has(endingOf(name)) ? 'sidecar' : null;
}

export function isRaw(mime: string): boolean {
  return RAW.has(mime);
}

/** HEVC in a HEIF container, which most browsers and sharp cannot decode. */
export function isHeic(mime: string): boolean {
  return mime === 'image/heic' || mime === 'image/heif';
}

import { describe, expect, it } from 'vitest';
import { missingParts } from './takeout-names.ts';
import { sidecar, tgzOf, under, zipOf, type Files } from './testing/archives.ts';
import { planned } from './testing/planned.ts';

const YEAR = 'Takeout/Google Fotos/Fotos von 2019';
const x = (count: number) => 'x'.repeat(count);
const inZip = async (files: Files) => planned({ 'a.zip': await zipOf(under(YEAR, files)) });

describe('a Takeout', () => {
  it.each([
    ['a.jpg', 'a.jpg.json'],
    ['a.jpg', 'a.jpg.supplemental-metadata.json'],
    ['a.jpg', 'a.json'],
    ['a.JPG', 'a.jpg.json'],
    [`${x(35)}.jpg`, `${x(35)}.jpg.supple.json`],
    [`${x(40)}.jpg`, `${x(40)}.jpg.s.json`],
    [`${x(41)}.jpg`, `${x(41)}.jpg..json`],
    [`${x(44)}.jpg`, `${x(44)}.j.json`],
    [`${x(45)}😀.jpg`, `${x(45)}.json`],
    ['a(1).jpg', 'a.jpg(1).json'],
    ['a(1).jpg', 'a.jpg.supplemental-metadata(1).json'],
    ['a(1).jpg', 'a(1).jpg.json'],
    [`${x(35)}(2).jpg`, `${x(35)}.jpg.supple(2).json`],
    ['e\u0301.jpg', '\u00e9.jpg.json'],
  ])('finds the details of %s in %s', async (photo, details) => {
    const { items, problems } = await inZip({ [photo]: 'bytes', [details]: sidecar(photo, 77) });
    expect([items[photo]?.seconds, problems]).toEqual([77, []]);
  });

  it('gives photos that differ by a counter their own details, and their real names', async () => {
    const title = `${x(60)}.jpg`;
    const { items } = await inZip({
      [`${x(47)}.jpg`]: '1',
      [`${x(47)}(1).jpg`]: '2',
      [`${x(46)}.json`]: sidecar(title, 1),
      [`${x(46)}(1).json`]: sidecar(title, 2),
      'a.jpg': '3',
      'a(1).jpg': '4',
      'a.jpg.json': sidecar('a.jpg', 3),
    });
    expect(items[`${x(47)}.jpg`]).toMatchObject({ name: title, seconds: 1 });
    expect(items[`${x(47)}(1).jpg`]).toMatchObject({ name: title, seconds: 2 });
    expect(items['a(1).jpg']!.seconds).toBeUndefined();
  });

  it.each([
    ...'edited,bearbeitet,modifié,modifie\u0301,modificato,bewerkt,edytowane,ha editado,editado,editat,編集済み,编辑'
      .split(',')
      .map((suffix) => ['a.jpg', `a-${suffix}.jpg`, 'a.jpg.json']),
    ['a(1).jpg', 'a-edited(1).jpg', 'a.jpg(1).json'],
    ['a.HEIC', 'a-edited.jpg', 'a.HEIC.json'],
    [`${x(43)}.jpg`, `${x(43)}-edi.jpg`, `${x(43)}.jp.json`],
  ])('keeps %s and %s as one item', async (photo, edit, details) => {
    const { list } = await inZip({ [edit!]: '2', [photo!]: '1', [details!]: sidecar(photo!, 77) });
    expect(list).toMatchObject([{ file: photo, seconds: 77, with: [`edit ${edit}`] }]);
  });

  it('dates generated copies and lone edits by their source, and leaves a real “-edited” alone', async () => {
    const generated = ['effects', 'smile', 'mix', 'motion', 'ANIMATION', 'collage'].map(
      (s) => `a-${s}.gif`,
    );
    const { items, list } = await inZip({
      ...Object.fromEntries(generated.map((name) => [name, name])),
      'a.jpg': '1',
      'a.jpg.json': sidecar('a.jpg', 1),
      'a-edited.jpg': '2',
      'a-edited.jpg.json': sidecar('a-edited.jpg', 2),
      'b-edited.jpg': '3',
      'b.jpg.json': sidecar('b.jpg', 3),
    });
    expect(list).toHaveLength(9);
    const names = [...generated, 'a-edited.jpg', 'b-edited.jpg'];
    expect(names.map((name) => items[name]!.seconds)).toEqual([1, 1, 1, 1, 1, 1, 2, 3]);
  });

  it('gives a live video its still’s details, and keeps a Pixel’s clip with its photo', async () => {
    const { items, list } = await inZip({
      'IMG_1.HEIC': '1',
      'IMG_1.MP4': '2',
      'IMG_1.HEIC.json': sidecar('IMG_1.HEIC', 5, { inLockedFolder: true }),
      'PXL.MP.jpg': '3',
      'PXL.MP': '4',
    });
    expect(list).toHaveLength(3);
    expect(items['IMG_1.MP4']).toMatchObject({ seconds: 5, hidden: true });
    expect(items['PXL.MP.jpg']!.with).toEqual(['motion PXL.MP']);
  });

  it('reads places, captions and flags, and takes zeros for absent', async () => {
    const geoData = { latitude: 52.5, longitude: -0.9 };
    const { items } = await inZip({
      'a.jpg': '1',
      'a.jpg.json': sidecar('a.jpg', 9, {
        geoData,
        description: 'Hi',
        favorited: true,
        archived: true,
      }),
      'b.jpg': '2',
      'b.jpg.json': sidecar('b.jpg', 0, { trashed: true }),
    });
    expect(items['a.jpg']).toMatchObject({
      lat: 52.5,
      lng: -0.9,
      caption: 'Hi',
      favourite: true,
      albums: [],
    });
    expect(items['b.jpg']).toMatchObject({ seconds: undefined, lat: undefined, trashed: true });
  });

  it('makes one item of a photo that its albums repeat, and hides the locked folder', async () => {
    const files = {
      'Fotos von 2019/a.jpg': 'same',
      'Why_/a.jpg': 'same',
      'Why_/a.jpg.json': sidecar('a.jpg', 9),
      'Why_/Metadaten.json': '{"title":"Why?"}',
      'Old/a.jpg': 'same',
      'Old/metadata.json': '{"albumData":{"title":"10/11"}}',
      'Untitled/a.jpg': 'diff',
      'Untitled/metadata.json': '{"title":""}',
      'Locked Folder/secret.jpg': '1',
      'print-subscriptions.json': '[]',
      'shared_album_comments.json': '[]',
      'user-generated-memory-titles.json': '{"title":"Not an album"}',
    };
    const zip = await zipOf({
      ...under('Takeout/Google Fotos', files),
      'Takeout/Archiv_Übersicht.html': 'x',
    });
    const { list, problems } = await planned({ 'a.zip': zip });
    expect(problems).toEqual([]);
    expect(list).toMatchObject([
      { file: 'a.jpg', seconds: 9, albums: ['Why?', '10/11'] },
      { file: 'a.jpg', albums: ['Untitled'] },
      { file: 'secret.jpg', hidden: true, albums: [] },
    ]);
  });

  it('dates a photo whose copy in an album lacks both its sidecar and its edit', async () => {
    const files = {
      'Album/a.jpg': 'same',
      'Fotos von 2019/a.jpg': 'same',
      'Fotos von 2019/a-edited.jpg': 'edit',
      'Fotos von 2019/a.jpg.json': sidecar('a.jpg', 9),
    };
    const { list } = await planned({ 'a.zip': await zipOf(under('Takeout/Google Fotos', files)) });
    expect(list).toMatchObject([{ seconds: 9 }, { seconds: 9, with: ['edit a-edited.jpg'] }]);
  });

  it('finds details in another part, packed or unpacked', async () => {
    const [photo, details] = [{ 'a.jpg': '1' }, { 'a.jpg.json': sidecar('a.jpg', 9) }];
    for (const parts of [
      {
        'takeout-20250101T000000Z-001.zip': await zipOf(under(YEAR, photo)),
        'takeout-20250101T000000Z-002.tgz': await tgzOf(under(YEAR, details)),
      },
      { ...under(YEAR, photo), ...under(YEAR.replace('Takeout', 'Takeout 2'), details) },
    ]) {
      expect(await planned(parts)).toMatchObject({ list: [{ seconds: 9 }], problems: [] });
    }
  });

  it('hides all of a locked folder with an unknown name, also where a sidecar is broken', async () => {
    const { items } = await planned({
      'Takeout/Kuvat/Lukittu kansio/a.jpg': '1',
      'Takeout/Kuvat/Lukittu kansio/a.jpg.json': sidecar('a.jpg', 5, { inLockedFolder: true }),
      'Takeout/Kuvat/Lukittu kansio/b.jpg': '2',
      'Takeout/Kuvat/Lukittu kansio/b.jpg.json': '{"title":',
    });
    expect(items).toMatchObject({ 'a.jpg': { hidden: true }, 'b.jpg': { hidden: true } });
  });

  it('names details that are broken or match nothing, and reads those that Windows saved', async () => {
    const { items, problems } = await inZip({
      'a.jpg': '1',
      'a.jpg.json': '{"title": "a.jpg", "photoTak',
      'gone.jpg.json': sidecar('gone.jpg', 1),
      'b.jpg': '2',
      'b.jpg.json': Buffer.from(`\ufeff${sidecar('b.jpg', 2)}`, 'utf16le'),
      'c.jpg': '3',
      'c.jpg.json': `\ufeff${sidecar('c.jpg', 3, { description: 7, geoData: null })}`,
    });
    expect(Object.values(items).map(({ seconds }) => seconds)).toEqual([undefined, 2, 3]);
    expect(problems).toEqual([
      `bad_sidecar a.zip/${YEAR}/a.jpg.json`,
      `unmatched_sidecar a.zip/${YEAR}/gone.jpg.json`,
    ]);
  });

  it('notices parts that are missing', () => {
    const takeout = ['1 (1)', '4'].map((n) => `/takeout-20250101T000000Z-00${n}.zip`);
    const icloud = [1, 2].map((n) => `/iCloud-Fotos Teil ${n} von 3.zip`);
    expect(missingParts([...takeout, ...icloud]).map(({ detail }) => detail)).toEqual([
      '2, 3',
      '3',
    ]);
  });
});

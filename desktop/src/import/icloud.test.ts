import { describe, expect, it } from 'vitest';
import { under, zipOf } from './testing/archives.ts';
import { planned } from './testing/planned.ts';

const HEADER =
  'imgName,fileChecksum,favorite,hidden,deleted,originalCreationDate,viewCount,importDate';
const JUNE = Date.UTC(2022, 5, 4, 12, 11) / 1000;
const row = (name: string, flags = 'no,no,no', date = 'Saturday June 4,2022 12:11 PM GMT') =>
  `${name},sum,${flags},"${date}",0,"${date}"`;
const table = (...rows: string[]) => [HEADER, ...rows].join('\n');

describe('an iCloud export', () => {
  it('carries over dates, flags and albums from all of its parts', async () => {
    const first = {
      'Photos/Photo Details.csv': `\ufeff${table(row('a.jpg', 'yes,no,no'), row('b.HEIC', 'no,yes,no'))}`,
      'Photos/Photo Details-1.csv': table(row('c.jpg', 'no,no,yes')),
      'Photos/Photo Details-2.csv': '',
      'Photos/a.jpg': '1',
      'Photos/b.HEIC': '2',
      'Photos/b.MOV': '3',
      'Photos/c.jpg': '4',
      'Albums/Trip.csv': 'imgName\na.jpg\nd, e.jpg\n',
      'Albums/Two.csv': 'imageName\r\na.jpg\r\nlost.jpg',
      'Albums/Three.csv': 'Images\nb.HEIC',
      'Memories/Summer/Summer.csv': 'imageName\na.jpg',
      'Recently Deleted/old.jpg': '5',
      'iCloud Shared Albums.zip': await zipOf({ 'My Albums/Family/shared.jpg': '6' }),
    };
    const second = { 'Photos/Photo Details.csv': table(row('"d, e.jpg"')), 'Photos/d, e.jpg': '7' };
    const { items, list, problems } = await planned({
      '1.zip': await zipOf(under('iCloud Photos Part 1 of 2', first)),
      '2.zip': await zipOf(under('iCloud Photos Part 2 of 2', second)),
    });
    expect(list).toHaveLength(7);
    expect(items).toMatchObject({
      'a.jpg': { seconds: JUNE, favourite: true, albums: ['Trip', 'Two'], trashed: false },
      'b.HEIC': { hidden: true, albums: ['Three'] },
      'b.MOV': { hidden: true, seconds: undefined, with: [] },
      'c.jpg': { trashed: true },
      'old.jpg': { trashed: true },
      'd, e.jpg': { seconds: JUNE, albums: ['Trip'] },
      'shared.jpg': { albums: ['Family'] },
    });
    expect(problems).toEqual(['unmatched_member 1.zip/iCloud Photos Part 1 of 2/Albums/Two.csv']);
  });

  it('neither drops, reveals nor misdates photos whose names clash', async () => {
    const later = 'Sunday June 5,2022 1:00 AM GMT';
    const { list } = await planned({
      'Photos/Photo Details.csv': table(
        row('a.jpg', 'no,yes,no'),
        row('a.jpg', 'no,no,yes', later),
      ),
      'Photos/a.jpg': '1',
      'Photos/a-1.jpg': '2',
    });
    const safe = { hidden: true, trashed: false, seconds: undefined };
    expect(list).toMatchObject([safe, safe]);
  });

  it('finds the file of a row in another part or with other spaces, and names a row without one', async () => {
    const hidden = (name: string) => row(name, 'no,yes,no');
    const { items, problems } = await planned({
      '1/Photos/Photo Details.csv': table(...['a.jpg', '1\u202fPM.png', 'lost.jpg'].map(hidden)),
      '1/Photos/1 PM.png': '1',
      '2/Photos/Photo Details.csv': '',
      '2/Photos/a.jpg': '2',
    });
    expect(items).toMatchObject({ 'a.jpg': { hidden: true }, '1 PM.png': { hidden: true } });
    expect(problems).toEqual(['unmatched_row 1/Photos/Photo Details.csv']);
  });

  it('reveals no photo that an unreadable table may have called hidden', async () => {
    const { items, problems } = await planned({
      'Photos/Photo Details.csv': table(row('a.jpg')),
      'Photos/Photo Details-1.csv': table(row('b.jpg', 'no,yes,no')).slice(0, -9),
      'Photos/a.jpg': '1',
      'Photos/b.jpg': '2',
    });
    expect(items).toMatchObject({ 'a.jpg': { hidden: undefined }, 'b.jpg': { hidden: true } });
    expect(problems).toEqual(['bad_details Photos/Photo Details-1.csv']);
  });

  it('reads a table that a spreadsheet saved again, and names a date that it cannot trust', async () => {
    const lines = [
      'My photos',
      HEADER.replaceAll(',', ';').toUpperCase(),
      '',
      'é.jpg;sum;Yes;No;No;Saturday June 4,2022 12:11 PM GMT;0;',
      'b.jpg;sum;no;no;no;04/06/2022 12:11;0;',
    ];
    const { items, problems } = await planned({
      'Photos/Photo Details.csv': Buffer.from(lines.join('\r\n'), 'latin1'),
      'Photos/é.jpg': '1',
      'Photos/b.jpg': '2',
    });
    expect(items).toMatchObject({
      'é.jpg': { seconds: JUNE, favourite: true },
      'b.jpg': { seconds: undefined },
    });
    expect(problems).toEqual(['bad_value Photos/Photo Details.csv']);
  });
});

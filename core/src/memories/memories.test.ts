import dayjs from 'dayjs';
import { describe, expect, test } from 'vitest';
import { noise, writeFile } from '../../../testing/files.ts';
import { startRig } from '../../../testing/rig.ts';
import { jpegWith } from '../media/testing/pictures.ts';
import { anniversary } from './on-this-day.ts';
import { sharedPlace } from './shared-place.ts';
import { findStories } from './stories.ts';

describe('on this day', () => {
  test.each([
    ['2027-06-15', 3, '2024-06-14', '2024-06-16'],
    ['2027-01-01', 1, '2025-12-31', '2026-01-02'],
    ['2026-12-31', 1, '2025-12-30', '2026-01-01'],
    ['2027-02-28', 3, '2024-02-27', '2024-02-29'],
    ['2027-03-01', 3, '2024-02-29', '2024-03-02'],
    ['2027-03-01', 1, '2026-02-28', '2026-03-02'],
    ['2028-02-29', 1, '2027-02-28', '2027-03-01'],
    ['2028-02-29', 4, '2024-02-28', '2024-03-01'],
  ])('seen from %s, %d years ago is %s to %s', (today, yearsAgo, from, to) => {
    expect(anniversary(today, yearsAgo)).toEqual({ from, to });
  });

  test('finds earlier years across New Year, and never yesterday', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    for (const day of ['2026-12-31', '2026-01-02', '2026-01-03', '2019-12-31', '2019-12-30'])
      writeFile(photos, `${day}.jpg`, noise(day), new Date(`${day}T23:30`));
    await device.backUp(photos);

    const { memories } = device.client;
    const found = await memories.list('2027-01-01');
    expect(found).toMatchObject([{ yearsAgo: 1 }, { yearsAgo: 7 }]);
    expect(await memories.tiles(found[0])).toMatchObject([{ name: '2026-01-02.jpg' }]);
    expect(await memories.tiles(found[1])).toMatchObject([{ name: '2019-12-31.jpg' }]);
    await expect(memories.list('tomorrow')).rejects.toMatchObject({ code: 'bad_request' });
  });
});

describe('stories', () => {
  const places = { L: { lat: 51.5, lng: -0.1 }, R: { lat: 41.9, lng: 12.5 }, x: null };

  /** One letter a day from 1 January 2020: London, Rome, no place, `!` a busy day, `.` no photos. */
  function storiesOf(diary: string) {
    const first = dayjs('2020-01-01');
    const days = [...diary].flatMap((mark, n) => {
      const day = first.add(n, 'day').format('YYYY-MM-DD');
      return mark === '.' ? [] : [{ day, count: mark === '!' ? 40 : 4, at: places[mark] ?? null }];
    });
    return findStories(days).map(
      ({ kind, from, to }) =>
        `${kind} ${dayjs(from).diff(first, 'day')}-${dayjs(to).diff(first, 'day')}`,
    );
  }
  const home = 'L'.repeat(10);

  test.each([
    ['ordinary days make none', home, []],
    ['an empty library makes none', '', []],
    ['a trip goes on across days without a place', `${home}Rx.R!Rx${home}`, ['trip 10-15']],
    ['a day at home parts two trips', `${home}RRLRR${home}`, ['trip 10-11', 'trip 13-14']],
    ['a few photos from elsewhere are no trip', `${home}R${home}`, []],
    ['busy days need no place', 'xxx!!xxx!xx', ['occasion 3-4', 'occasion 8-8']],
    ['moving house is no trip', 'L'.repeat(200) + 'R'.repeat(400), []],
    [
      'after a move, going back is one',
      `${'L'.repeat(400)}${'R'.repeat(150)}LLL${'R'.repeat(100)}`,
      ['trip 550-552'],
    ],
  ])('%s', (_, diary, stories) => expect(storiesOf(diary)).toEqual(stories));

  const [florence, siena] = [
    { lat: 43.77, lng: 11.25 },
    { lat: 43.32, lng: 11.33 },
  ];
  test.each([
    ['Rome', [places.L, places.R, places.R]],
    ['Tuscany', [florence, siena]],
    ['Italy', [florence, places.R]],
    [null, [places.L, places.R]],
    [null, [{ lat: 30, lng: -40 }]],
  ])('a trip is named %s', async (name, points) => expect(await sharedPlace(points)).toBe(name));

  test('a trip is found from the photos, and plays 40 of them in order with its favourites', async () => {
    const rig = await startRig();
    const device = await rig.device();
    const photos = rig.folder();
    async function shoot(day: number, minute: number, lat: number) {
      const bytes = await jpegWith({
        IFD2: { DateTimeOriginal: `2020:06:${day} 12:${minute}:00` },
        IFD3: {
          GPSLatitudeRef: 'N',
          GPSLatitude: `${lat}/1 0/1 0/1`,
          GPSLongitudeRef: 'E',
          GPSLongitude: '12/1 0/1 0/1',
        },
      });
      writeFile(photos, `${day}-${minute}.jpg`, bytes);
    }
    for (const day of [10, 11, 12, 20]) await shoot(day, 10, 52);
    for (let minute = 10; minute < 35; minute++)
      for (const day of [14, 15]) await shoot(day, minute, 42);
    await device.backUp(photos);
    const { memories, library } = device.client;
    const [trip, ...others] = await memories.list('2020-09-01');
    expect([trip, others]).toMatchObject([
      { kind: 'trip', from: '2020-06-14', to: '2020-06-15' },
      [],
    ]);

    const usual = (await memories.tiles(trip)).map(({ name }) => name);
    const loved = (await device.items()).find(({ name }) => name > '14' && !usual.includes(name));
    await library.setFavourite([loved.id], true);
    const names = (await memories.tiles(trip)).map(({ name }) => name);
    expect(names).toHaveLength(40);
    expect(names).toEqual(names.toSorted());
    expect(names).toContain(loved.name);
    expect(await memories.list('2020-09-01')).toMatchObject([{ cover: { id: loved.id } }]);

    expect(await memories.place(trip)).toEqual(expect.any(String));
    await library.setHidden(await library.ids({ name: 'gallery' }), true);
    expect(await memories.place(trip)).toBeNull();
  });
});

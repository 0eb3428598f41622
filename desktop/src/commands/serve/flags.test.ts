import { InvalidArgumentError } from 'commander';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { mistyped, runs } from '../../../../testing/fuzz.ts';
import { parsePlans, parseSize } from './flags.ts';

test('a size is the same in any case, spacing and spelling of its unit', async () => {
  const ending = fc.constantFrom('', 'b', 'B', 'iB', 'i');
  await fc.assert(
    fc.property(
      fc.nat(8000),
      fc.nat(3),
      fc.constantFrom('', ' ', '  ', '\t', '\u00a0'),
      ending,
      (count, power, gap, ending) => {
        expect(parseSize(` ${count}${gap}${'kMgT'[power]}${ending} `)).toBe(
          count * 1024 ** (power + 1),
        );
      },
    ),
    runs(300),
  );
});

test('a decimal comma or a missing unit makes no plan of a few bytes', () => {
  for (const text of ['1,5TB', '50, 200GB']) expect(() => parsePlans(text)).toThrow('unit');
});

test('a mistyped size is refused, or read as its number times its unit', async () => {
  await fc.assert(
    fc.property(fc.constantFrom('1.5 TB', '500mb', '1024').chain(mistyped), (text) => {
      let size: number;
      try {
        size = parseSize(text);
      } catch (error) {
        return void expect(error).toBeInstanceOf(InvalidArgumentError);
      }
      const power = ' kmgtp'.indexOf(/[kmgtp]/.exec(text.toLowerCase())?.[0] ?? ' ');
      expect(size).toBe(Math.floor(parseFloat(text) * 1024 ** power));
    }),
    runs(1000),
  );
});

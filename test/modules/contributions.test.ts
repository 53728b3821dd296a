import fc from 'fast-check';
import { compareResidences } from '@/modules/contributions';
import { parameters } from '@/modules/parameters';
import { toCents } from '@/utils/money';
import { euros } from '../support/arbitraries';

const luxembourg = gross => ({ country: 'luxembourg', firstMonth: 100, gross });
const germany = (gross, firstMonth = 124) => ({ country: 'germany', firstMonth, gross });

test('with both pensions, the country of residence insures', () => {
  expect(compareResidences([luxembourg(3000), germany(1000)], true, parameters)).toMatchObject({
    base: 4000,
    livingInLu: { health: 112, care: 56, relief: 9.7, net: 3841.7 },
    livingInDe: { health: 350, care: 168, relief: 0, net: 3482 },
    interim: { lastMonth: 123, levies: { insurer: 'luxembourg', net: 2883.7 } },
  });
});

test.each([luxembourg(3000), germany(3000)])(
  'with a pension from $country alone, it insures in both columns',
  pension => {
    const { livingInLu, livingInDe, soleInsurer } = compareResidences([pension], true, parameters);
    expect(livingInDe).toEqual(livingInLu);
    expect([soleInsurer, livingInLu.insurer]).toEqual([pension.country, pension.country]);
  },
);

test('pensions that start together have no months between them', () => {
  expect(compareResidences([luxembourg(3000), germany(1000, 100)], false, parameters).interim).toBeNull();
});

test('each column adds up to the cent', () => {
  fc.assert(
    fc.property(euros(15_000), euros(6_500), fc.boolean(), (first, second, childless) => {
      const { base, livingInLu, livingInDe } = compareResidences(
        [luxembourg(first), germany(second)],
        childless,
        parameters,
      );
      for (const { health, care, relief, net } of [livingInLu, livingInDe]) {
        expect(toCents(base) - toCents(health) - toCents(care) + toCents(relief)).toBe(toCents(net));
        expect(relief).toBeGreaterThanOrEqual(0);
      }
    }),
  );
});

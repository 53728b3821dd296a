import { spawnSync } from 'node:child_process';
import { readEntry } from '../../dev/estimateInput';
import { cases } from '../support/cases';

const inputs = Object.values(cases).flatMap(file => file.map(({ input }) => input));
const [input] = inputs;

function run(tool, entries, TZ = 'UTC') {
  const options = { input: JSON.stringify(entries), env: { ...process.env, TZ }, encoding: 'utf8', shell: true };
  const { stdout, status } = spawnSync(`npm run -s ${tool}`, options);
  return { status, results: JSON.parse(stdout) };
}

test('no result and no report depends on the time zone', () => {
  const zones = ['America/Los_Angeles', 'Pacific/Auckland'];
  const [west, east] = zones.map(zone => run('estimate', inputs, zone).results);
  expect(west).toEqual(east);
  expect(west.filter(result => 'projection' in result)).toHaveLength(inputs.length);

  for (const zone of zones) {
    const [html] = run('report', [{ ...input, today: '2027-01-01', label: 'Plan B', language: 'fr' }], zone).results;
    expect(html).toMatch(/Plan B[^]*1er janvier 2027[^]*juin 2045[^]*15 juin 1980/);
  }
});

test('a bad entry names its field and costs no other entry its result', () => {
  const twice = { ...input, career: [input.career[0], input.career[0]] };
  const error = { error: expect.stringMatching(/^career\.1\.year: 2007 is already/) };
  expect(run('estimate', [twice, input])).toMatchObject({
    status: 0,
    results: [error, { projection: { startMonth: '2045-06' } }],
  });
  expect(run('estimate', [twice]).status).toBe(1);
});

test.each([
  [{ career: [{ year: 2027, months: 2, earnings: 9000 }] }, /^career.0.months: Only 1 month of 2027 has begun/],
  [{ career: [{ year: 2028, months: 0, earnings: 0 }] }, /^career.0.months: 2028 has not begun/],
  [{ career: [{ year: 1993, months: 2, earnings: 900 }] }, /^career.0.year: .* not yet 14/],
  [{ career: [{ year: 2020, months: 12, earnings: '45000-' }] }, /^career.0.earnings: A dash at the end/],
  [{ lastWorkMonth: '2026-03' }, /^career.19.months, lastWorkMonth: .* only 3 months/],
  [{ foreignMonths: 600 }, /^foreignMonths: .* add up to 840/],
  [
    {
      periods: [
        { kind: 'study', from: '2000-09' },
        { kind: 'pay', from: '2030-01', until: '2029-12', pct: 50 },
      ],
    },
    /^periods.1.until: .* ends before/,
  ],
  [{ children: [{ birthMonth: '1979-01', claimed: true }] }, /^children.0.birthMonth: .* older than you/],
  [{ children: [{ birthMonth: '2010-01' }] }, /^children.0.claimed/],
  [{ periods: [{ kind: 'pay', from: '2030-01', pct: 301 }] }, /^periods.0.pct: .*300/],
  [{ periods: [{ kind: 'bought', from: '2000-01', minimumWages: 3 }] }, /^periods.0.minimumWages/],
  [{ periods: [{ kind: 'holiday', from: '2000-01' }] }, /^periods.0.kind/],
  [{ periods: Array(101).fill({ kind: 'study', from: '2000-01' }) }, /^periods: .*100/],
  [{ retirementAgeMonths: 683 }, /^retirementAgeMonths: .*684/],
  [{ birthDate: '1940-01-01' }, /^birthDate: .*16 to 75/],
  [{ german: { points: 10, startAgeMonths: 805 } }, /^german.startAgeMonths: .*756 to 804/],
  [
    { spouse: { pensions: Array(2).fill({ country: 'DE', monthly: 900 }) } },
    /^spouse.pensions.1.country: DE is there twice/,
  ],
  [{ retirmentAge: 60 }, /^retirmentAge: Unknown key/],
  [{ assumptions: { inflation: 3 } }, /^assumptions.inflation: Unknown key/],
  [{ periods: [{ kind: 'study', from: '2000-01', to: '2004-01' }] }, /^periods.0.to: Unknown key/],
])('refusal %# names the field and the cause', (change, message) => {
  expect(() => readEntry({ ...input, ...change })).toThrow(message);
});

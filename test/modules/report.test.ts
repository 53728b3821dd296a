import fc from 'fast-check';
import { createWording } from '@/modules/i18n';
import { renderReport, reportFileName } from '@/modules/report';
import { LANGUAGES } from '@/utils/language';
import { DEMO_DAY, demoProfiles } from '../../dev/demoProfiles';
import { profiles } from '../support/arbitraries';
import { english, estimateOf } from '../support/estimateOf';
import { law } from '../support/frozenLaw';

const { crossBorder, couple, partTime } = demoProfiles;
const orderOf = (profile, rest) => ({ profile, law, today: DEMO_DAY, extent: 'whole', ...rest });
const bodyOf = (order, wording = english) => renderReport(order, wording).replace(/<style>[^]*<\/style>/, '');
const chapters = profile => [...bodyOf(orderOf(profile)).matchAll(/<h2>(.*?)<\/h2>/g)].map(match => match[1]);

test('has the German chapter only with German data, and the net in any case', () => {
  const inputs = ['What this is based on', 'Career'];
  expect(chapters(couple)).toEqual([
    'Luxembourg pension',
    'German pension',
    'What you keep',
    'From gross to net, in July 2037',
    ...inputs,
  ]);
  expect(chapters(partTime)).toEqual(['Luxembourg pension', 'What you keep', ...inputs]);
  expect(bodyOf(orderOf(partTime))).toMatch(/Net, before tax[^]*If you work to 65/);
});

test('the first page stands alone', () => {
  const page = bodyOf(orderOf(couple, { extent: 'firstPage' }));
  expect(page).toMatch(
    /Page 1 of 1[^]*by phase[^]*When can I stop[^]*60 % from 2028[^]*What to ask for[^]*Joint tax[^]*not a decision/,
  );
  expect(page).not.toContain('Career');
});

test.each(LANGUAGES)('shows the net of every phase in %s', language => {
  const wording = createWording(language, 'cents');
  const { phases } = estimateOf(couple).takeHome;
  expect(phases).toHaveLength(3);
  for (const { lines } of phases)
    expect(bodyOf(orderOf(couple), wording)).toContain(`<td>${wording.format.money(lines.net)}</td>`);
});

test('every font shows its text before it has loaded', () => {
  expect(renderReport(orderOf(couple), english).match(/@font-face[^}]*?font-display: swap/g)).toHaveLength(3);
});

test('follows the rounding setting', () => {
  expect(bodyOf(orderOf(crossBorder))).toContain('>€293<');
  expect(bodyOf(orderOf(crossBorder), createWording('en', 'cents'))).toContain('>€293.23<');
});

test('loads nothing from outside', () => {
  expect(renderReport(orderOf(crossBorder), english)).not.toMatch(/https?:|\b(src|href)=|url\((?!data:)|<script/);
});

test.each([
  ['<script>alert("x")</script>', 'Feierowend-script-alert-x-script-2027-01-07'],
  ["../../Zoé's 100% {{label}} $t(home)", 'Feierowend-Zoé-s-100-label-t-home-2027-01-07'],
  ['🌅☀️', 'Feierowend-2027-01-07'],
])('the label %j stays text', (label, fileName) => {
  const order = orderOf({ ...crossBorder, label });
  const tagsOf = html => html.match(/<[^>]*>/g);
  expect(tagsOf(bodyOf(order))).toEqual(tagsOf(bodyOf(orderOf(crossBorder))));
  expect(reportFileName(order)).toBe(fileName);
});

test.each(LANGUAGES)('any profile gives a whole report in %s, also decades after it was saved', language => {
  const wording = createWording(language, 'cents');
  fc.assert(
    fc.property(profiles, fc.constantFrom('2027-01-07', '2034-06-30', '2061-12-31'), (profile, today) => {
      expect(bodyOf(orderOf(profile, { today }), wording)).not.toMatch(/NaN|Infinity|∞|undefined|\bnull\b|{{|\[object/);
    }),
    { numRuns: 60 },
  );
});

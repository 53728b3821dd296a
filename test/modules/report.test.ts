import fc from 'fast-check';
import { createWording } from '@/modules/i18n';
import { renderReport, reportFileName } from '@/modules/report';
import { LANGUAGES } from '@/utils/language';
import { demoProfiles } from '../../dev/demoProfiles';
import { profiles } from '../support/arbitraries';
import { english, estimateOf } from '../support/estimateOf';

const { crossBorder, leaver, partTime } = demoProfiles;
const bodyOf = (estimate, wording = english) => renderReport(estimate, wording).replace(/<style>[^]*<\/style>/, '');
const chapters = profile => [...bodyOf(estimateOf(profile)).matchAll(/<h2>(.*?)<\/h2>/g)].map(match => match[1]);

test('has German and contributions chapters only with German data', () => {
  const inputs = ['What this is based on', 'Career'];
  expect(chapters(crossBorder)).toEqual([
    'Luxembourg pension',
    'German pension',
    'Health and care contributions',
    ...inputs,
  ]);
  expect(chapters(partTime)).toEqual(['Luxembourg pension', ...inputs]);
  expect(chapters(leaver)).toEqual(inputs);
});

test('follows the rounding setting', () => {
  expect(bodyOf(estimateOf(crossBorder))).toContain('>€293<');
  expect(bodyOf(estimateOf(crossBorder), createWording('en', 'cents'))).toContain('>€293.23<');
});

test('loads nothing from outside', () => {
  expect(renderReport(estimateOf(crossBorder), english)).not.toMatch(/https?:|\b(src|href)=|url\((?!data:)|<script/);
});

test.each([
  ['<script>alert("x")</script>', 'Feierowend-script-alert-x-script-2027-01-07'],
  ["../../Zoé's 100% {{label}} $t(home)", 'Feierowend-Zoé-s-100-label-t-home-2027-01-07'],
  ['🌅☀️', 'Feierowend-2027-01-07'],
])('the label %j stays text', (label, fileName) => {
  const estimate = estimateOf({ ...crossBorder, label });
  const tagsOf = html => html.match(/<[^>]*>/g);
  expect(tagsOf(bodyOf(estimate))).toEqual(tagsOf(bodyOf(estimateOf(crossBorder))));
  expect(reportFileName(estimate)).toBe(fileName);
});

test.each(LANGUAGES)('any profile gives a whole report in %s, also decades after it was saved', language => {
  const wording = createWording(language, 'cents');
  fc.assert(
    fc.property(profiles, fc.constantFrom('2027-01-07', '2034-06-30', '2061-12-31'), (profile, today) => {
      expect(bodyOf(estimateOf(profile, today), wording)).not.toMatch(/NaN|Infinity|∞|undefined|\bnull\b|{{|\[object/);
    }),
    { numRuns: 60 },
  );
});

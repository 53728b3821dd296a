import { requestsOf, stopAgesOf, withOtherPlan } from '@/modules/estimate';
import * as shown from '@/modules/presentation';
import { withGermanLetter, withPlan } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { profileOfCase } from '../../support/cases';
import { english, estimateOf } from '../../support/estimateOf';

const { couple, leaver, partTime } = demoProfiles;
const payingFrom = from => [{ kind: 'voluntary', from: monthOf(from), until: null, minimumWages: null }];

test('a plan that leaves without further work names its gap, and the pension that is open in it', () => {
  const left = estimateOf(withPlan(couple, { lastWorkMonth: monthOf('2030-12') }));
  expect(shown.gapAdvice(left, english)).toMatchObject({
    title: '4 years and 5 months without a pension',
    text: expect.stringContaining('You could have your pension from January 2031'),
  });
});

test('someone who has left with a pension open is told so, and is not asked when they stop', () => {
  const left = estimateOf(
    demoProfile('Case', '1964-04-09', [span(1982, 2022, 15_000, 80_000)], { lastWorkMonth: '2022-12' }),
  );
  expect(shown.luxembourgAdvice(left, english)[0].title).toBe('You could have your pension from January 2027');
  expect(shown.stopHeadline(left, stopAgesOf(left), english).caption).toBe('If you claim at 65, in Apr 2029');
});

test('no plan moves a German pension that is being paid', () => {
  const paid = withPlan(withGermanLetter(couple, { paidSince: monthOf('2033-07') }), { germanStartAge: 756 });
  const main = estimateOf(paid, '2034-01-10');
  const [unmoved, moved] = [null, 780].map(germanStartAge => withOtherPlan(main, { germanStartAge }));
  expect([unmoved.german, moved.german]).toEqual([main.german, main.german]);
  expect(shown.problemTexts(unmoved, main, english)).toEqual([]);
  expect(shown.problemTexts(moved, main, english)).toEqual([expect.stringContaining('is being paid')]);
  expect(shown.offerOf45Years(main, english)).toBeNull();
});

test('paying on long after work has ended is doubted before its figure, and gets no past deadline', () => {
  const main = estimateOf(leaver);
  const paying = withOtherPlan(main, { periods: payingFrom('2027-01') });
  expect(shown.planPreview(paying, main, english)).toMatch(/^This is probably not open to you/);
  expect(requestsOf(paying).map(request => request.kind)).toEqual(['luxembourg']);
});

test('someone one month short is sent to pay on, and not for a refund', () => {
  expect(shown.requestTable(estimateOf(profileOfCase('left in November, one month short')), english).rows).toEqual([
    { cells: ['Continued insurance', 'CCSS', 'By the end of May 2027'] },
  ]);
});

test('years after the main plan has stopped work, no past month is offered and the other plans say so', () => {
  const main = estimateOf(withPlan(couple, { stopAge: 684 }), '2030-01-10');
  expect(shown.gapRemedy(main, english).text).not.toContain('Work through');
  expect(shown.hubRows(main, 0, english)[1]).toMatchObject({ value: '', note: expect.stringContaining('June 2027') });
  expect(shown.problemTexts(withOtherPlan(main, { stopAge: 780 }), main, english)).toEqual([
    expect.stringContaining('taken another course'),
  ]);
});

test.each([
  [couple, { stopAge: 816 }, 'The pension starts while you still work'],
  [
    partTime,
    { periods: [{ kind: 'pay', from: monthOf('2028-01'), until: null, pct: 80 }] },
    'The minimum pension sets your figure',
  ],
  [partTime, { germanStartAge: 756 }, undefined],
])('plan %# that changes nothing says why', (profile, change, title) => {
  const main = estimateOf(profile);
  expect(shown.whyUnchanged(withOtherPlan(main, change), main, english)?.title).toBe(title);
});

test('the table of stop ages marks a late start, and a stop that is never ahead', () => {
  const [first] = shown.stopAgeTable(stopAgesOf(estimateOf(couple)), english).rows;
  expect([first.cells[1], first.cells[4]]).toEqual(['not until Jun 2035', 'at once']);
});

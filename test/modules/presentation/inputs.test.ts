import * as shown from '@/modules/presentation';
import { livedFacts, unlikelySalary, withWorkAnswer } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { DEMO_DAY, demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { english, estimateOf } from '../../support/estimateOf';
import { law } from '../../support/frozenLaw';
import { child, lifeOf, period, years } from '../../support/lifeOf';

test.each([
  [{ career: years(2010, 2025), periods: [period('abroad', '2002-01')] }, 'Your time abroad has no last month'],
  [{ career: years(2026, 2026) }, 'Did you work in Luxembourg before 2026?'],
  [
    {
      born: '2001-04-09',
      career: [
        [2022, 6, 6_000],
        [2026, 4, 24_000],
      ],
    },
    'The projection follows your pay of 2022, €12,000 a year',
  ],
])('input %# that would mislead is named', (life, title) => {
  expect(shown.inputAdvice(lifeOf(life), english)).toMatchObject([{ title }]);
});

test.each([
  [6_200, 'Is €6,200 the pay of a whole year?'],
  [62_000, undefined],
])('a salary of %d without a career gets the question %j', (salary, title) => {
  expect(shown.unlikelyQuestion(unlikelySalary(salary), english)?.title).toBe(title);
});

test('years that the answers account for are not called missing, and a declined offer keeps its row', () => {
  const textsOf = profile => shown.careerGaps(estimateOf(profile), english).map(gap => gap.text);
  expect(textsOf(demoProfiles.parent)).toEqual(['2011–2017: no work in Luxembourg']);
  expect(textsOf(demoProfiles.partTime)).toEqual(['1997 to 2004 are missing and count as not worked']);
  expect(textsOf(demoProfile('Case', '1975-06-15', [span(2000, 2020, 9, 9)], { notWorkedUntil: '2026-12' }))).toEqual([
    'January 2021 to December 2026: no work in Luxembourg',
  ]);
});

describe('someone who has left', () => {
  const left = { career: years(2012, 2018), lastWorkMonth: '2018-12' };

  test('below the minimum period sees the months that a child adds', () => {
    expect(shown.answerEffect('children', lifeOf({ ...left, children: [child('2018-10')] }), english)).toMatchObject({
      title: '22 months closer to a pension',
      text: expect.stringContaining('106 of 120 months'),
    });
  });

  test('and works abroad is not compared with a return', () => {
    expect(shown.answerEffect('work', lifeOf({ ...left, periods: [period('abroad', '2019-01')] }), english)).toBeNull();
  });
});

test('the headline names no work after the pension began', () => {
  expect(shown.luxembourgHeadline(lifeOf({ born: '1959-04-09', career: years(1996, 2026) }), english).caption).toMatch(
    /until 65$/,
  );
});

test('a planned last month becomes a fact once it has passed, and gives way to an answer', () => {
  const planned = demoProfile('Case', '1975-06-15', [], { plan: { lastWorkMonth: '2026-12' } });
  expect(livedFacts(planned, '2026-11-20').lastWorkMonth).toBeNull();
  expect(livedFacts(planned, DEMO_DAY).lastWorkMonth).toBe(monthOf('2026-12'));
  expect(withWorkAnswer(planned, null, law, '2026-11-20').plan).toEqual(planned.plan);
  expect(withWorkAnswer(planned, null, law, DEMO_DAY).plan.lastWorkMonth).toBeNull();
});

const COUNTRY = 'Germany';

/** Enters a case's career and life through the screens, from the first launch up to the assumptions. */
export async function typeCase(app, { birthDate, career, periods = [], children = [] }) {
  await app.launch();
  await app.createProfile(birthDate);
  await app.press('Add year');
  for (const { year, months, earnings } of career) {
    await app.fill({ Year: year, Months: months, 'Gross earnings of the year, €': earnings });
    await app.press('Save and add another');
    await app.button('Done').waitFor();
  }
  await app.press('Done');
  await app.press('Continue');
  await app.answer('Do you still work', 'Yes');

  for (const [kind, question] of Object.entries({ abroad: 'another country', study: 'study' })) {
    const period = periods.find(one => one.kind === kind);
    if (period) {
      await app.choose(question, 'Yes');
      if (kind === 'abroad') await app.choose('Country', COUNTRY);
      await app.fillPeriod(period.from, period.until);
      await app.save();
    } else {
      await app.answer(question, 'No');
    }
  }
  for (const [place, { birthMonth, claimed }] of children.entries()) {
    await (place === 0 ? app.choose('children', 'Yes') : app.press('Add a child'));
    await app.fill({ 'Month of birth': birthMonth });
    await app.choose('Which parent', claimed ? 'I do' : 'Not me');
    await app.save();
  }
}

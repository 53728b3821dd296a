import { screen } from '@testing-library/react-native';
import { GERMAN_RECORD, LETTER_BACK, LETTER_FRONT, photoOf, tableOf } from '../stand-ins/paperFiles';
import { addPage, openReview } from './openScan';
import { press } from './renderApp';

test('a German career record is refused by name, and read anyway with every row flagged', async () => {
  await openReview([photoOf(GERMAN_RECORD, { name: 'verlauf.jpg' })]);
  expect(screen.getByText('This is a German career record')).toBeOnTheScreen();
  expect(screen.getByText(/Left out: verlauf.jpg/)).toBeOnTheScreen();
  await press('Read it anyway');
  expect(screen.getAllByText(/does not look like a Luxembourg statement/)).toHaveLength(3);
  expect(screen.queryByRole('button', { name: 'Import' })).toBeNull();
  await press('These are my Luxembourg years');
  expect(screen.getByRole('button', { name: 'Import' })).toBeOnTheScreen();
});

test('confirming a refused paper in one go leaves a row that has another doubt', async () => {
  await openReview([photoOf(GERMAN_RECORD.replace('32.000,00', '32.0O0,00'))]);
  await press('Read it anyway');
  await press('These are my Luxembourg years');
  expect(screen.getAllByText(/does not look like a Luxembourg statement/)).toHaveLength(1);
  expect(screen.queryByRole('button', { name: 'Import' })).toBeNull();
});

test('a German career record leads to the form for time in Germany', async () => {
  await openReview([photoOf(GERMAN_RECORD)]);
  await press('Enter time abroad');
  expect(screen.getByRole('radio', { name: 'Germany', checked: true })).toBeOnTheScreen();
});

test('the letter’s front page names the amount that its points come from', async () => {
  await openReview([photoOf(LETTER_FRONT)]);
  expect(screen.getByText(/worked out from the €962.58 a month earned so far/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Earnings points')).toHaveDisplayValue('22.6383');
});

test('the letter’s back asks for its front, and both give the printed points', async () => {
  const { showToast } = await openReview([photoOf(LETTER_BACK)], [photoOf(LETTER_FRONT)]);
  expect(screen.getByText('The date was not found')).toBeOnTheScreen();
  await press('Confirm');
  expect(showToast).not.toHaveBeenCalled();
  await addPage();
  expect(screen.getByLabelText('Statement date')).toHaveDisplayValue('14 September 2026');
  await press('Confirm');
  expect(showToast).toHaveBeenCalledWith('22.6384 German points saved');
});

test.each([
  ['Confirm', 1],
  ['Leave out', 0],
])('a letter chosen with the statement comes first, and after "%s" the years follow', async (answer, saves) => {
  const { showToast } = await openReview([photoOf(tableOf(2005, 2006, 2007)), photoOf(LETTER_FRONT)]);
  await press(answer);
  expect(showToast).toHaveBeenCalledTimes(saves);
  expect(screen.getByText(/3 years read from 1 page/)).toBeOnTheScreen();
});

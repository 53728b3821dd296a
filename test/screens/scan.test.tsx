import { fireEvent, screen } from '@testing-library/react-native';
import { PaperError } from '@/modules/review';
import { endlessPhoto, failingPhoto, photoOf, tableOf } from '../stand-ins/paperFiles';
import { addPage, correctMonths, openReview, openScan } from './openScan';
import { press, settle, type } from './renderApp';

const smudged = (months = '') => photoOf(tableOf(2005, 2006, [2007, months, '40.000,00'], 2008));
const later = () => photoOf(tableOf(2009, 2010, 2011));
const row = year => screen.queryByRole('button', { name: new RegExp(`^Year ${year}`) });
const EARNINGS = 'Gross earnings of the year, €';

test('Acceptance check 6, Camera denied: on a phone, links to the settings and offers manual entry', async () => {
  const { paperSource } = await openScan({ picks: [new PaperError('cameraDenied')] });
  await press('Take a photo');
  expect(screen.getByText(/Allow it in the settings/)).toBeOnTheScreen();
  await press('Open settings');
  expect(paperSource.openSettings).toHaveBeenCalledTimes(1);
  await press('Enter manually');
  expect(screen.getByLabelText(EARNINGS)).toBeOnTheScreen();
});

test('a failed page is deleted and costs no other, and "Enter manually" opens the form', async () => {
  const photos = [later(), failingPhoto(new Error('no model'))];
  await openReview([photos[0]], [photos[1]]);
  await addPage();
  expect(screen.getByText(/could not be read. Try again/)).toBeOnTheScreen();
  await press('Enter manually');
  expect(screen.getByLabelText('Year')).toHaveDisplayValue('2012');
  expect(photos.map(({ discard }) => discard.mock.calls.length)).toEqual([1, 1]);
});

test('a picker that does not answer shows as busy and can be left, and its late photo is deleted unread', async () => {
  let answer;
  const photo = later();
  await openReview(new Promise(resolve => (answer = resolve)));
  expect(screen.getByText('Getting your pages')).toBeOnTheScreen();
  await press('Cancel');
  answer([photo]);
  await settle();
  expect(screen.getByRole('button', { name: 'Take a photo' })).toBeOnTheScreen();
  expect(photo.discard).toHaveBeenCalled();
  expect(photo.recognisePicture).not.toHaveBeenCalled();
});

test('a cancel during page 2 says that it is missing', async () => {
  await openReview([later(), endlessPhoto()]);
  expect(screen.getByText('Reading page 2 of 2')).toBeOnTheScreen();
  await press('Cancel');
  expect(screen.getByText('Page 2 is missing')).toBeOnTheScreen();
});

test('a correction and a deletion outlast an added and a retaken page', async () => {
  await openReview([smudged()], [later()], [smudged()]);
  expect(screen.queryByRole('button', { name: 'Import' })).toBeNull();
  await correctMonths(2007, '7');
  await press(/^Year 2005/);
  await press('Delete this year');
  await press('Delete');
  await addPage();
  await press('Retake page 1');
  await press('Take a photo');
  expect(screen.getByText(/6 years read from 2 pages/)).toBeOnTheScreen();
  await press('Import');
  expect(row(2007)).toHaveAccessibleName(/Months 7;.*Scanned/);
  expect(row(2005)).toBeNull();
});

test.each([
  ['Keep my figures', /Months 7;/],
  ['Use the page’s figures', /Months 11;/],
])('a retaken page that contradicts a correction is asked about: %s', async (answer, months) => {
  await openReview([smudged()], [smudged(11)]);
  await correctMonths(2007, '7');
  await press('Retake page 1');
  await press('Take a photo');
  expect(screen.getByText('Which is right for 2007?')).toBeOnTheScreen();
  await press(answer);
  expect(row(2007)).toHaveAccessibleName(months);
  expect(screen.getByRole('button', { name: 'Import' })).toBeOnTheScreen();
});

test('a year added by hand and then scanned is one row', async () => {
  await openReview([smudged(12)], [later()]);
  await press('Add year');
  await type(EARNINGS, '40000');
  await press('Save');
  await addPage();
  expect(screen.getByText(/7 years read from 2 pages/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Import' })).toBeOnTheScreen();
});

test('removing a page asks only if corrections would go with it', async () => {
  await openReview([later(), smudged()]);
  await correctMonths(2007, '7');
  await press('Remove page 1');
  expect(screen.getByText(/4 years read from 1 page/)).toBeOnTheScreen();
  await press('Remove page 1');
  expect(screen.getByText('Your correction of 2007 is lost with it.')).toBeOnTheScreen();
  await press('Remove');
  expect(screen.getByRole('button', { name: 'Take a photo' })).toBeOnTheScreen();
});

test('leaving with rows not imported asks first', async () => {
  await openReview([later()]);
  await press('Back');
  await press('Discard');
  expect(screen.getByText(/^7 years · 84 months/)).toBeOnTheScreen();
});

test('a carry-over that does not add up names its page', async () => {
  await openReview([smudged(12), photoOf(tableOf(['Report', 48, '165.000,00'], 2009, 2010, 2011))]);
  expect(screen.getByText(/carry-over or subtotal on page 2 does not match/)).toBeOnTheScreen();
});

test('the page with only the total waits for the others', async () => {
  await openReview([photoOf(tableOf(['Total', 36, '120.000,00']))], [later()]);
  expect(screen.getByText('No years yet')).toBeOnTheScreen();
  await addPage();
  expect(screen.getByText(/They add up to the statement’s total/)).toBeOnTheScreen();
});

test('the review says which years were converted from francs, and at what rate', async () => {
  await openReview([
    photoOf(tableOf([2001, 12, '1.613.596 LUF'], [2002, 12, '40.000,00 EUR'], [2003, 12, '41.000,00 EUR'])),
  ]);
  expect(screen.getByText(/Francs were converted at 40.3399 to the euro/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /Converted from francs/ })).toHaveTextContent(/2001/);
});

test('a double tap on "Next to check" does not confirm the cell unseen', async () => {
  await openReview([photoOf(tableOf(2005, 2006, [2007, 12, '4.000,00'], 2008, 2009))]);
  await fireEvent.press(screen.getByRole('button', { name: 'Next to check' }));
  await fireEvent.press(screen.getByRole('button', { name: 'Confirm' }));
  await settle();
  expect(screen.getByText('1 cell needs a look')).toBeOnTheScreen();
});

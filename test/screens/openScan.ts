import { demoProfiles } from '../../dev/demoProfiles';
import { openResults, press, type } from './renderApp';

/** Opens Scan for someone whose career holds 2012 to 2018. */
export async function openScan(settings) {
  const services = await openResults(demoProfiles.leaver, settings);
  await press(/^Career/);
  await press('Scan document');
  return services;
}

/** Goes on to the review of the first pick. */
export async function openReview(...picks) {
  const services = await openScan({ picks });
  await press('Choose photos');
  return services;
}

export async function addPage() {
  await press('Add page');
  await press('Take a photo');
}

export async function correctMonths(year, months, submit = 'Confirm') {
  await press(new RegExp(`^Year ${year}`));
  await type('Months', months);
  await press(submit);
}

import '../stand-ins/native/mockPaperLibraries';
import { render, screen } from '@testing-library/react-native';
import { sweepTemporaryFiles } from '@/modules/platform/files/sweepTemporaryFiles';
import { paperServices } from '@/modules/platform/paperServices';
import { CACHE, disk, filePaths, startPhone } from '../stand-ins/native/fileSystem';
import { launchCamera, userChooses } from '../stand-ins/native/imagePicker';
import { pictureOf } from '../stand-ins/native/pageImages';
import { tableOf } from '../stand-ins/paperFiles';
import { addPage, correctMonths, openScan } from './openScan';
import { press, settle } from './renderApp';

const PARKED = `${CACHE}/parked-scan.json`;

/** Reads and corrects a page, and opens the camera for the next. It never answers, as after the app's end. */
async function leaveForCamera(os) {
  startPhone(os);
  const services = await openScan({ paperServices });
  userChooses(pictureOf(tableOf(2005, 2006, [2007, '', '40.000,00'], 2008)));
  await press('Take a photo');
  expect(filePaths()).toEqual([]);
  await correctMonths(2007, '7');
  launchCamera.mockReturnValueOnce(new Promise(() => {}));
  await addPage();
  return services;
}

async function relaunch(services) {
  const { App } = require('@/App');
  await screen.unmount();
  await render(<App services={{ ...services, sweepTemporaryFiles }} />);
  await settle();
}

test('ended by Android behind the camera, the app returns to the scan once, and keeps no file', async () => {
  const services = await leaveForCamera('android');
  expect(filePaths()).toEqual([PARKED]);
  disk.files.set(`${CACHE}/rn_image_picker_lib_temp_1.jpg`, 'the photo that nobody waits for');

  await relaunch(services);
  expect(screen.getByText(/Your phone closed the app/)).toBeOnTheScreen();
  expect(filePaths()).toEqual([]);
  userChooses(pictureOf(tableOf(2009, 2010, 2011)));
  await addPage();
  await press('Import');
  expect(screen.getByRole('button', { name: /^Year 2007; Months 7;.*Scanned/ })).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /^Year 2011/ })).toBeOnTheScreen();

  await relaunch(services);
  expect(screen.queryByText(/Your phone closed the app/)).toBeNull();
});

test.each([
  ['cut off', text => text.slice(0, 200)],
  ['from another release', text => text.replace(/"version":"[^"]+"/, '"version":"0.9.0"')],
])('a parked scan that is %s is deleted unused', async (_, spoil) => {
  const services = await leaveForCamera('android');
  disk.files.set(PARKED, spoil(disk.files.get(PARKED)));
  await relaunch(services);
  expect(screen.getByRole('button', { name: 'Settings' })).toBeOnTheScreen();
  expect(filePaths()).toEqual([]);
});

test('giving up on the camera deletes the parked scan, so no profile can be deleted with one left', async () => {
  await leaveForCamera('android');
  await press('Cancel');
  expect(filePaths()).toEqual([]);
});

test('iOS parks nothing', async () => {
  await leaveForCamera('ios');
  expect(filePaths()).toEqual([]);
});

import { readAtLaunch } from '@/modules/platform/launch/readAtLaunch';

// This script is small, so that the stored data and the fonts are read while the app's code is still on its way.
const launch = readAtLaunch();
import('./showApp').then(({ showApp }) => launch.then(showApp));
Promise.allSettled([...document.fonts].map(font => font.load()));

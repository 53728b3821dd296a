import { readAtLaunch } from '@/modules/platform/launch/readAtLaunch';
import { fonts } from '@/utils/theme';

// This script is small, so that the stored data and the fonts are read while the app's code is still on its way.
const launch = readAtLaunch();
import('./showApp').then(({ showApp }) => launch.then(showApp));
Promise.allSettled(Object.values(fonts).map(family => document.fonts.load(`1em ${family}`)));

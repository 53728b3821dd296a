import { LANGUAGES } from '@/utils/language';
import { linkedLibraries } from './linkedLibraries';
import { filesIn, read, readPlist } from './projectFiles';

const libraries = linkedLibraries('ios');
const manifest = readPlist('ios/Feierowend/PrivacyInfo.xcprivacy');
const libraryManifests = [...libraries.map(({ root }) => root), 'node_modules/react-native']
  .flatMap(root => filesIn(root, /\.xcprivacy$/))
  .map(readPlist);

const apisOf = ({ NSPrivacyAccessedAPITypes = [] }) =>
  NSPrivacyAccessedAPITypes.map(api => api.NSPrivacyAccessedAPIType);

function permissionTexts(language) {
  const lines = read(`ios/Feierowend/${language}.lproj/InfoPlist.strings`).trim().split('\n');
  return Object.fromEntries(lines.map(line => line.match(/^"(\w+)" = "([^"]+)";$/).slice(1)));
}

test('links the Vision recogniser and no ML Kit', () => {
  const recognisers = libraries.map(({ name }) => name).filter(name => /ml-?kit|vision/i.test(name));
  expect(recognisers).toEqual(['vision-recogniser']);
});

describe('the privacy manifest', () => {
  test('declares no tracking and no collected data', () => {
    expect(manifest).toMatchObject({
      NSPrivacyTracking: false,
      NSPrivacyTrackingDomains: [],
      NSPrivacyCollectedDataTypes: [],
    });
  });

  test('is contradicted by no linked library', () => {
    expect(libraryManifests.filter(it => it.NSPrivacyTracking || it.NSPrivacyCollectedDataTypes?.length)).toEqual([]);
  });

  test('names the required-reason APIs that the linked libraries name', () => {
    expect(new Set(apisOf(manifest))).toEqual(new Set(libraryManifests.flatMap(apisOf)));
  });
});

describe('permissions', () => {
  const asked = Object.entries(readPlist('ios/Feierowend/Info.plist')).filter(([key]) => /UsageDescription$/.test(key));

  test('only the camera can be requested', () => {
    expect(read('ios/Podfile').match(/^setup_permissions.*/gm)).toEqual(["setup_permissions(['Camera'])"]);
  });

  test('Info.plist explains the camera and the photos alone, in the English words', () => {
    expect(asked.map(([key]) => key)).toEqual(['NSCameraUsageDescription', 'NSPhotoLibraryUsageDescription']);
    expect(Object.fromEntries(asked)).toEqual(permissionTexts('en'));
  });

  test.each(asked)('%s has its own text in each language', key => {
    const texts = LANGUAGES.flatMap(language => permissionTexts(language)[key] ?? []);
    expect(new Set(texts).size).toBe(LANGUAGES.length);
  });
});

import { existsSync } from 'node:fs';
import { basename, dirname, join, parse } from 'node:path';
import { LANGUAGES } from '@/utils/language';
import { mark } from '@/utils/mark';
import { darkColors, fonts, lightColors } from '@/utils/theme';
import app from '../../app.json';
import { version } from '../../package.json';
import { filesIn, read, readXml } from './projectFiles';

const RES = 'android/app/src/main/res';
const gradle = read('android/app/build.gradle');

const coloursIn = path =>
  Object.fromEntries(readXml(path).resources[0].color.map(({ name, '#text': text }) => [name, text]));

function resourcesDefinedBy(path) {
  const [kind] = basename(dirname(path)).split('-');
  if (kind !== 'values') return [`@${kind}/${parse(path).name}`];
  return [...read(path).matchAll(/<(color|string|style) name="(.+?)"/g)].map(([, tag, name]) => `@${tag}/${name}`);
}

test('has the id, version and names of the app', () => {
  expect(gradle).toContain('applicationId = "lu.feierowend.app"');
  expect(gradle).toContain(`versionName = "${version}"`);
  expect(read(`${RES}/values/strings.xml`)).toContain(`>${app.displayName}<`);
  expect(read('android/app/src/main/java/lu/feierowend/app/MainActivity.kt')).toContain(`String = "${app.name}"`);
});

test('signs a release from outside settings, never with the debug key', () => {
  expect(gradle.match(/signingConfig .*/g)).toEqual(['signingConfig = signingConfigs.findByName("release")']);
  expect(gradle).not.toMatch(/(storeFile|Password|keyAlias)[ =]+(file\()?["']/);
  expect(read('android/gradle.properties')).not.toContain('FEIEROWEND_');
  expect(filesIn('android', /\.(jks|keystore)$/)).toEqual([]);
});

test('has well-formed XML in which every resource resolves', () => {
  const sources = filesIn('android/app/src', /\.xml$/);
  const used = sources.flatMap(path => JSON.stringify(readXml(path)).match(/@\w+\/[\w.]+/g) ?? []);
  const defined = [RES, 'node_modules/@react-native-community/datetimepicker/android/src/main/res']
    .flatMap(folder => filesIn(folder, /\.(xml|png)$/))
    .flatMap(resourcesDefinedBy);
  expect(used).toContain('@mipmap/ic_launcher');
  expect(used.filter(name => !defined.includes(name))).toEqual([]);
});

test.each([
  ['values', lightColors],
  ['values-night', darkColors],
])('%s has the colours of the theme', (folder, colors) => {
  expect(colors).toMatchObject(coloursIn(`${RES}/${folder}/colors.xml`));
});

test('draws the mark in an adaptive icon with a monochrome layer', () => {
  const [icon] = readXml(`${RES}/mipmap-anydpi-v26/ic_launcher.xml`)['adaptive-icon'];
  const [layer] = readXml(`${RES}/drawable/ic_launcher_foreground.xml`).vector[0].group;
  expect(icon.monochrome).toEqual([{ 'android:drawable': '@drawable/ic_launcher_foreground' }]);
  expect(layer.path.map(path => path['android:pathData'])).toEqual([mark.sun.path, mark.water.path]);
});

test('lists the three languages', () => {
  const [config] = readXml(`${RES}/xml/locale_config.xml`)['locale-config'];
  expect(config.locale.map(locale => locale['android:name'])).toEqual(LANGUAGES);
});

test.each(Object.values(fonts))('has %s among its assets', font => {
  const [, assets] = gradle.match(/assets\.srcDir\("(.+)"\)/);
  expect(existsSync(join('android/app', assets, 'fonts', `${font}.ttf`))).toBe(true);
});

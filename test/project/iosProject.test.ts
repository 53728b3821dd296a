import { existsSync, readFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import xcode from 'xcode';
import { LANGUAGES } from '@/utils/language';
import { darkColors, fonts, lightColors } from '@/utils/theme';
import app from '../../app.json';
import { version } from '../../package.json';
import { filesIn, read, readPlist } from './projectFiles';

const PROJECT = 'ios/Feierowend.xcodeproj';
const ASSETS = 'ios/Feierowend/Images.xcassets';

const project = xcode.project(`${PROJECT}/project.pbxproj`).parseSync();
const objects = Object.assign({}, ...Object.values(project.hash.project.objects));
const root = project.getFirstProject().firstProject;
const info = readPlist('ios/Feierowend/Info.plist');
const fontFiles = Object.values(fonts).map(font => `${font}.ttf`);

const unquote = (text = '') => text.replaceAll('"', '');

/** Each file below a group, with its own id and those of the groups around it. */
function filesBelow(id, folder, ancestors = []) {
  const { children, path, sourceTree } = objects[id];
  const file = { ids: [...ancestors, id], path: join(folder, unquote(path)) };
  if (children) return children.flatMap(child => filesBelow(child.value, file.path, file.ids));
  return unquote(sourceTree) === '<group>' ? [file] : [];
}

const files = filesBelow(root.mainGroup, 'ios');

function pathsInPhase(isa) {
  const phase = Object.values(objects).find(object => object.isa === isa);
  const built = phase.files.map(({ value }) => objects[value].fileRef);
  return new Set(files.filter(({ ids }) => ids.some(id => built.includes(id))).map(({ path }) => path));
}

describe('the Xcode project', () => {
  test.each(['project.pbxproj', 'xcshareddata/xcschemes/Feierowend.xcscheme'])('defines every id in %s', file => {
    const ids = read(`${PROJECT}/${file}`).match(/\b[0-9A-F]{24}\b/g);
    expect(ids.filter(id => !objects[id])).toEqual([]);
  });

  test('names only files that exist, apart from those that pod install writes', () => {
    expect(files.filter(({ path }) => !path.startsWith('ios/Pods/') && !existsSync(path))).toEqual([]);
  });

  test('compiles every Swift file', () => {
    expect(pathsInPhase('PBXSourcesBuildPhase')).toEqual(new Set(filesIn('ios/Feierowend', /\.swift$/)));
  });

  test('ships the images, the privacy manifest, the texts and the fonts', () => {
    expect(pathsInPhase('PBXResourcesBuildPhase')).toEqual(
      new Set([
        ASSETS,
        'ios/Feierowend/PrivacyInfo.xcprivacy',
        ...LANGUAGES.map(language => `ios/Feierowend/${language}.lproj/InfoPlist.strings`),
        ...fontFiles.map(file => `assets/fonts/${file}`),
      ]),
    );
    expect(info.UIAppFonts).toEqual(fontFiles);
  });

  test.each(['Debug', 'Release'])('has the id and version of the app in %s', configuration => {
    expect(unquote(project.getBuildProperty('PRODUCT_BUNDLE_IDENTIFIER', configuration))).toBe('lu.feierowend.app');
    expect(project.getBuildProperty('MARKETING_VERSION', configuration)).toBe(version);
  });

  test('knows the three languages', () => {
    expect(root.knownRegions).toEqual(expect.arrayContaining(LANGUAGES));
    expect(info.CFBundleLocalizations).toEqual(LANGUAGES);
  });

  test('has the names of the app', () => {
    expect(info.CFBundleDisplayName).toBe(app.displayName);
    expect(read('ios/Feierowend/SceneDelegate.swift')).toContain(`withModuleName: "${app.name}"`);
  });
});

describe('the asset catalogue', () => {
  test.each(filesIn(ASSETS, /(icon|image)set\/Contents\.json$/))('has the images that %s names', path => {
    const { images } = JSON.parse(read(path));
    expect(images.map(({ filename }) => join(dirname(path), filename))).toEqual(filesIn(dirname(path), /\.png$/));
  });

  test('has an icon of 1024 pixels without alpha', () => {
    const png = readFileSync(`${ASSETS}/AppIcon.appiconset/AppIcon.png`);
    const header = { width: png.readUInt32BE(16), height: png.readUInt32BE(20), isRgb: png[25] === 2 };
    expect(header).toEqual({ width: 1024, height: 1024, isRgb: true });
  });

  test('has the image of the launch screen', () => {
    expect(existsSync(`${ASSETS}/${info.UILaunchScreen.UIImageName}.imageset`)).toBe(true);
  });

  test.each([
    [info.UILaunchScreen.UIColorName, 'page'],
    ['AccentColor', 'primary'],
  ])("gives %s the theme's %s colour in light and dark", (name, role) => {
    const { colors } = JSON.parse(read(`${ASSETS}/${name}.colorset/Contents.json`));
    const toHex = ({ red, green, blue }) => `#${red}${green}${blue}`.replaceAll('0x', '');
    expect(colors.map(({ color }) => toHex(color.components))).toEqual([lightColors[role], darkColors[role]]);
  });
});

import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { linkedLibraries } from './linkedLibraries';
import { filesIn, read } from './projectFiles';

test.each([
  ['ios', { name: 'vision-recogniser', podspecPath: resolve('native/vision-recogniser/VisionRecogniser.podspec') }],
  ['android', { name: '@react-native-ml-kit/text-recognition' }],
])('%s links its own recogniser alone', (platform, library) => {
  expect(linkedLibraries(platform).filter(({ name }) => name.includes('recogni'))).toMatchObject([library]);
});

test.each([
  ['ios', { podspecPath: resolve('native/page-images/PageImages.podspec') }],
  ['android', { packageInstance: 'new PageImagesPackage()', libraryName: 'PageImagesSpec' }],
])('%s links the module that draws pages', (platform, library) => {
  expect(linkedLibraries(platform).find(({ name }) => name === 'page-images')).toMatchObject(library);
});

describe('the code that React Native generates', () => {
  let output;
  const generated = name => read(filesIn(output, new RegExp(`/${name}$`))[0]);

  beforeAll(() => {
    output = mkdtempSync(join(tmpdir(), 'codegen-'));
    execFileSync(process.execPath, ['node_modules/react-native/cli.js', 'codegen', `--outputPath=${output}`]);
  });

  afterAll(() => rmSync(output, { recursive: true }));

  describe.each([
    ['VisionRecogniser', 'native/vision-recogniser'],
    ['PageImages', 'native/page-images'],
  ])('for %s on iOS', (module, folder) => {
    const source = read(`${folder}/ios/${module}.mm`);
    const header = () => generated(source.match(/#import <(\w+Spec\/\w+\.h)>/)[1]);
    const methodsIn = code => code.match(/^- \(void\)[^;{]+/gm).map(method => method.replace(/\s+/g, ' ').trim());

    test('registers the class under the name that JavaScript asks for', () => {
      const [, name] = read(`${folder}/src/Native${module}.ts`).match(/getEnforcing<Spec>\('(\w+)'\)/);
      const [, className] = source.match(/@implementation (\w+)/);
      expect(generated('RCTModuleProviders.mm')).toContain(`@"${name}": @"${className}"`);
    });

    test('has the protocol and the bridge that the module uses', () => {
      expect(source).toContain(`NSObject <${header().match(/@protocol (\w+)/)[1]}>`);
      expect(source).toContain(`make_shared<facebook::react::${header().match(/class JSI_EXPORT (\w+)/)[1]}>`);
    });

    test('declares the methods that the module implements', () => {
      expect(methodsIn(source)).toEqual(methodsIn(header().match(/@protocol [^@]+@end/)[0]));
    });
  });

  test('for PageImages on Android declares the methods that the module overrides', () => {
    const source = read(filesIn('native/page-images/android/src', /PageImagesModule\.kt$/)[0]);
    const spec = generated('NativePageImagesSpec.java');
    const inKotlin = parameters => parameters.replace(/(\w+) (\w+)/g, '$2: $1').replaceAll('double', 'Double');
    const declared = [...spec.matchAll(/abstract void (\w+)\((.*)\);/g)].map(
      ([, name, list]) => `${name}(${inKotlin(list)})`,
    );
    expect(source.match(/(?<=override fun )\w+\(.+Promise\)/g)).toEqual(declared);
  });
});

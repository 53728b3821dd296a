import { readdirSync } from 'node:fs';
import { dependencies } from '../../package.json';
import { read } from './projectFiles';

const sourceOf = (library, file) => read(`node_modules/${library}/android/src/main/java/${file}`);

test.each(readdirSync('patches'))('%s is for the version in package.json', file => {
  const [, name, version] = file.match(/^(.+)\+(.+)\.patch$/);
  expect(dependencies[name.replace('+', '/')]).toBe(version);
});

test('the installed converter does not log the report', () => {
  const source = sourceOf('react-native-html-to-pdf', 'com/htmltopdf/HtmlToPdfModule.kt');
  expect(source).not.toMatch(/Log\.\w\(.*\$\{?(options|html)/);
});

describe('the installed preview', () => {
  const source = sourceOf('react-native-pdf', 'org/wonday/pdf/PdfView.java');

  test("does not log the file's name", () => {
    expect(source).not.toMatch(/Log.*\(.*path/);
  });

  test('waits for its drawing thread before it closes a document', () => {
    expect(source).toMatch(/RenderBarrier\.stopAndWait\(this\);\s+super\.recycle\(\);/);
  });
});

test('the installed photo picker makes no copy that it does not hand over', () => {
  const source = sourceOf('react-native-image-picker', 'com/imagepicker/Utils.java');
  const [lookUp] = source.match(/static String getOriginalFilePath[^]*?return originPath/);
  expect(lookUp).not.toContain('getAppSpecificStorageUri');
});

test('the installed recogniser links and names the Latin model alone', () => {
  const library = '@react-native-ml-kit/text-recognition';
  const models = read(`node_modules/${library}/android/build.gradle`).match(/com\.google\.mlkit:[\w-]+/g);
  expect(models).toEqual(['com.google.mlkit:text-recognition']);
  expect(sourceOf(library, 'com/rnmlkit/textrecognition/TextRecognitionModule.java')).not.toMatch(
    /chinese|devanagari|japanese|korean/i,
  );
});

test('the installed files picker truncates a file that it overwrites', () => {
  const source = sourceOf('@react-native-documents/picker', 'com/reactnativedocumentpicker/FileOperations.kt');
  expect(source.match(/openOutputStream\(.*?\)/g)).toEqual(['openOutputStream(targetUri, "wt")']);
});

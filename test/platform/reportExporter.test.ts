import { basename } from 'node:path';
import { setImmediate } from 'node:timers/promises';
import { fileURLToPath } from 'node:url';
import { sweepTemporaryFiles } from '@/modules/platform/files/sweepTemporaryFiles';
import { reportExporter } from '@/modules/platform/report/reportExporter';
import { CACHE, disk, filePaths, startPhone } from '../stand-ins/native/fileSystem';
import { failNextConversion, generatePDF } from '../stand-ins/native/htmlToPdf';
import Share, { sheet } from '../stand-ins/native/share';

jest.mock('react-native-blob-util', () => require('../stand-ins/native/blobUtil'));
jest.mock('react-native-html-to-pdf', () => require('../stand-ins/native/htmlToPdf'));
jest.mock('react-native-share', () => require('../stand-ins/native/share'));

jest.useFakeTimers();

const HTML = '<h1>Zoé</h1>';
const NAME = 'Feierowend Zoé #2 🌅';

const exportReport = () => reportExporter.export(HTML, NAME);
const pathOf = report => fileURLToPath(report.source);

async function shareAndLeave(answer) {
  const report = await exportReport();
  const shared = report.share();
  sheet[answer]();
  await shared;
  await report.discard();
  return report;
}

describe.each(['android', 'ios'])('on %s', os => {
  beforeEach(() => {
    startPhone(os);
    jest.clearAllMocks();
  });

  test('writes one white A4 file to the cache, under the given name', async () => {
    const path = pathOf(await exportReport());
    expect(filePaths()).toEqual([path]);
    expect([path.startsWith(CACHE), basename(path)]).toEqual([true, `${NAME}.pdf`]);
    expect(generatePDF.mock.lastCall[0]).toMatchObject({ width: 595, height: 842, bgColor: '#FFFFFF' });
  });

  test('keeps the name from the converter, which logs it', async () => {
    await exportReport();
    expect(generatePDF.mock.lastCall[0].fileName).not.toContain('Zoé');
  });

  test('offers the file in one share sheet, even after a double tap', async () => {
    const report = await exportReport();
    const taps = [report.share(), report.share()];
    expect(sheet.content).toContain(HTML);
    sheet.share();
    await Promise.all(taps);
    expect(Share.open).toHaveBeenCalledTimes(1);
  });

  test('deletes a report that was only previewed', async () => {
    await (await exportReport()).discard();
    expect(filePaths()).toEqual([]);
  });

  test('reports a failed share, lets it be tried again, and deletes the file on leaving', async () => {
    const report = await exportReport();
    for (const attempt of ['first', 'second']) {
      const shared = report.share();
      sheet.fail(new Error(attempt));
      await expect(shared).rejects.toThrow(attempt);
    }
    await report.discard();
    expect(filePaths()).toEqual([]);
  });

  test('leaves no half-written file when converting fails, and works on retry', async () => {
    failNextConversion(new Error('disk full'));
    const failure = exportReport().catch(error => error);
    await setImmediate();
    await setImmediate();
    await jest.advanceTimersByTimeAsync(20_000);
    expect((await failure).message).toMatch(os === 'ios' ? 'timed out' : 'disk full');
    expect(filePaths()).toEqual([]);
    const report = await exportReport();
    expect(filePaths()).toEqual([pathOf(report)]);
  });

  test('converts one at a time, and a late discard spares the newer report', async () => {
    const [older, newer] = await Promise.all([exportReport(), exportReport()]);
    await older.discard();
    expect(filePaths()).toEqual([pathOf(newer)]);
  });

  test('leaves the photos of a scan alone', async () => {
    disk.files.set(`${CACHE}/photo.jpg`, 'photo');
    await (await exportReport()).discard();
    expect(filePaths()).toEqual([`${CACHE}/photo.jpg`]);
  });

  test('discards without failing when the file cannot be deleted', async () => {
    const report = await exportReport();
    disk.undeletable.add(pathOf(report));
    await expect(report.discard()).resolves.toBeUndefined();
  });

  test('does not take the file from an open share sheet on leaving', async () => {
    const report = await exportReport();
    report.share();
    const left = report.discard();
    await setImmediate();
    expect(filePaths()).toEqual([pathOf(report)]);
    sheet.share();
    await left;
    expect(filePaths()).toEqual(os === 'ios' ? [] : [pathOf(report)]);
  });
});

describe('on iOS alone', () => {
  beforeEach(() => startPhone('ios'));

  test.each(['share', 'cancel'])('deletes the file on leaving after a %s', async answer => {
    await shareAndLeave(answer);
    expect(filePaths()).toEqual([]);
  });

  test('sets the margins once, as padding', async () => {
    await exportReport();
    expect(generatePDF.mock.lastCall[0]).toMatchObject({
      padding: 45,
      html: expect.stringMatching(/@page { margin: 0/),
    });
  });
});

describe('on Android alone, where the receiver reads late', () => {
  beforeEach(() => startPhone('android'));

  test.each(['share', 'cancel'])('keeps the file after a %s until the next export', async answer => {
    const shared = await shareAndLeave(answer);
    expect(filePaths()).toEqual([pathOf(shared)]);
    const next = await exportReport();
    expect(filePaths()).toEqual([pathOf(next)]);
  });

  test('gives a shared file up to the sweep', async () => {
    await shareAndLeave('share');
    await sweepTemporaryFiles();
    expect(filePaths()).toEqual([]);
  });
});

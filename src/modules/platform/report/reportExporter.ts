import BlobUtil from 'react-native-blob-util';
import type { ExportedReport, ReportExporter } from '@/modules/report';
import { createQueue } from '../files/createQueue';
import { removeTemporaryFiles } from '../files/removeTemporaryFiles';
import { reportInFolder } from './reportInFolder';
import { writePdf } from './writePdf';

/** Starts the name of every file and folder that an export makes. */
const PREFIX = 'report';

const { fs } = BlobUtil;
const enqueue = createQueue();
let exportCount = 0;

async function exportPdf(html: string, fileName: string): Promise<ExportedReport> {
  const folder = `${fs.dirs.CacheDir}/${PREFIX}-${++exportCount}`;
  const name = `${fileName}.pdf`;
  await removeTemporaryFiles(PREFIX);
  try {
    // The file gets its name afterwards: on Android the converter logs the name and adds random digits to it.
    const unnamed = await writePdf(html, PREFIX);
    await fs.mkdir(folder);
    await fs.mv(unnamed, `${folder}/${name}`);
    return reportInFolder(folder, name);
  } catch (error) {
    await removeTemporaryFiles(PREFIX);
    throw error;
  }
}

/** The converter takes one job at a time. Each export deletes what the one before it left. */
export const reportExporter: ReportExporter = {
  export: (html, fileName) => enqueue(() => exportPdf(html, fileName)),
};

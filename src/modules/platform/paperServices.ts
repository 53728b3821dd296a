import { createStatementReader, type PhotoSource, type StatementReader } from '@/modules/scan';
import { photoSource } from './photos/photoSource';
import { recogniser } from './recognition/recogniser';

/** What getting and reading a paper asks of a phone or a browser. */
export interface PaperServices {
  readonly photoSource: PhotoSource;
  readonly createStatementReader: () => StatementReader;
}

export const paperServices: PaperServices = {
  photoSource,
  createStatementReader: () => createStatementReader(recogniser),
};

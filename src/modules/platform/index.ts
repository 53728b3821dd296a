import type { ReportExporter } from '@/modules/report';
import type { Database, KeyValueStore } from '@/modules/storage';
import { fromLocalDate, type IsoDate } from '@/utils/calendar';
import type { Language } from '@/utils/language';
import { keepStorage } from './database/keepStorage';
import { openDatabase } from './database/openDatabase';
import type { PickedFile } from './files/PickedFile';
import { pickFiles } from './files/pickFiles';
import { sweepTemporaryFiles } from './files/sweepTemporaryFiles';
import { declareLanguage } from './language/declareLanguage';
import { deviceLanguage } from './language/deviceLanguage';
import { paperServices, type PaperServices } from './paperServices';
import { reportExporter } from './report/reportExporter';
import { saveJsonFile, type SaveOutcome } from './saving/saveJsonFile';
import { settingsStore } from './settingsStore';
import { showToast } from './toast/showToast';
import type { ReleaseKeeper } from './updates/ReleaseKeeper';
import { releases } from './updates/releases';

export type { Launch } from './launch/Launch';

/** Everything that the app asks of a phone or a browser. */
export interface Services extends PaperServices {
  readonly openDatabase: () => Promise<Database>;
  readonly keepStorage: () => Promise<boolean>;
  readonly settingsStore: KeyValueStore;
  /** Gives none when the user cancels. */
  readonly pickAnyFile: () => Promise<PickedFile | undefined>;
  readonly saveJsonFile: (fileName: string, text: string) => Promise<SaveOutcome>;
  readonly reportExporter: ReportExporter;
  readonly releases: ReleaseKeeper;
  readonly sweepTemporaryFiles: () => Promise<void>;
  readonly showToast: (message: string) => void;
  readonly deviceLanguage: () => Language;
  readonly declareLanguage: (language: Language) => void;
  readonly today: () => IsoDate;
}

export const platformServices: Services = {
  ...paperServices,
  openDatabase,
  keepStorage,
  settingsStore,
  pickAnyFile: async () => (await pickFiles({ kind: 'any' })).at(0),
  saveJsonFile,
  reportExporter,
  releases,
  sweepTemporaryFiles,
  showToast,
  deviceLanguage,
  declareLanguage,
  today: () => fromLocalDate(new Date()),
};

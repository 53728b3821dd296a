import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { findBestLanguageTag } from 'react-native-localize';
import type { ReportExporter } from '@/modules/report';
import type { Database, KeyValueStore } from '@/modules/storage';
import { fromLocalDate, type IsoDate } from '@/utils/calendar';
import { LANGUAGES, type Language } from '@/utils/language';
import { openDatabase } from './database/openDatabase';
import { sweepTemporaryFiles } from './files/sweepTemporaryFiles';
import { declareLanguage } from './language/declareLanguage';
import { paperServices, type PaperServices } from './paperServices';
import { reportExporter } from './report/reportExporter';
import { showToast } from './toast/showToast';
import type { ReleaseKeeper } from './updates/ReleaseKeeper';
import { releases } from './updates/releases';

/** Everything that the app asks of a phone or a browser. */
export interface Services extends PaperServices {
  readonly openDatabase: () => Promise<Database>;
  readonly settingsStore: KeyValueStore;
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
  settingsStore: createAsyncStorage('feierowend-settings'),
  reportExporter,
  releases,
  sweepTemporaryFiles,
  showToast,
  deviceLanguage: () => findBestLanguageTag(LANGUAGES)?.languageTag ?? 'en',
  declareLanguage,
  today: () => fromLocalDate(new Date()),
};

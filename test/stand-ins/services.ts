import { releases } from '@/modules/platform/updates/releases';
import { DEMO_DAY } from '../../dev/demoProfiles';
import { standInPaperServices } from './paperServices';

function settingsStore(initial) {
  const store = {
    entries: initial,
    getMany: async () => store.entries,
    setMany: async entries => Object.assign(store.entries, entries),
    clear: async () => (store.entries = {}),
  };
  return store;
}

/** The platform's services for a test. */
export function standInServices(
  database,
  { settings = { disclaimerAccepted: 'true' }, keepsStorage = true, ...papers },
) {
  const report = {
    source: 'file:///cache/report.pdf',
    share: jest.fn(async () => {}),
    discard: jest.fn(async () => {}),
  };
  return {
    report,
    openDatabase: async () => database,
    keepStorage: jest.fn(async () => keepsStorage),
    settingsStore: settingsStore(settings),
    pickAnyFile: jest.fn(async () => undefined),
    saveJsonFile: jest.fn(async () => 'saved'),
    ...standInPaperServices(papers),
    reportExporter: { export: jest.fn(async () => report) },
    releases,
    sweepTemporaryFiles: jest.fn(async () => {}),
    showToast: jest.fn(),
    deviceLanguage: () => 'en',
    declareLanguage: jest.fn(),
    today: () => DEMO_DAY,
  };
}

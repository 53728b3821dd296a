import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import type { KeyValueStore } from '@/modules/storage';

export const settingsStore: KeyValueStore = createAsyncStorage('feierowend-settings');

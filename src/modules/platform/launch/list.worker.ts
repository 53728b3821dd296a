import { peekAtProfiles } from '@/modules/storage';
import { openDatabase } from '../database/openDatabase';

openDatabase()
  .then(peekAtProfiles)
  .catch(() => undefined)
  .then(rows => {
    postMessage(rows);
    close();
  });

import { openProfileStore } from '@/modules/storage';
import { openDatabase } from './openDatabase';

openDatabase()
  .then(openProfileStore)
  .then(store => store.list())
  // The page then opens the database itself, and reports what is wrong.
  .catch(() => null)
  .then(rows => {
    postMessage(rows);
    close();
  });

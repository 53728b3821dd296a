import { parameters } from '@/modules/parameters';
import { renderReport } from '@/modules/report';
import { readEntry } from './estimateInput';
import { mapJsonArray } from './mapJsonArray';

mapJsonArray(entry => {
  const { profile, today, wording } = readEntry(entry);
  return renderReport({ profile, law: parameters, today, extent: 'whole' }, wording);
});

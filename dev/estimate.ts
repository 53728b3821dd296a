import { estimate } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import { readEntry } from './estimateInput';
import { estimateResult } from './estimateResult';
import { mapJsonArray } from './mapJsonArray';

mapJsonArray(entry => {
  const { profile, today } = readEntry(entry);
  return estimateResult(estimate(profile, parameters, today));
});

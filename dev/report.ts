import { renderReport } from '@/modules/report';
import { estimateFromInput } from './estimateInput';
import { mapJsonArray } from './mapJsonArray';

mapJsonArray(entry => {
  const { estimate, wording } = estimateFromInput(entry);
  return renderReport(estimate, wording);
});

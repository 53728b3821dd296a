import { APP_NAME } from '@/modules/about';
import { fileNameOf } from '@/utils/fileNameOf';
import type { ReportOrder } from './renderReport';

export const reportFileName = ({ profile, today }: ReportOrder): string => fileNameOf(APP_NAME, profile.label, today);

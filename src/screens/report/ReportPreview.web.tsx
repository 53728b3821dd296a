import type { CSSProperties, ReactElement } from 'react';
import { lightColors } from '@/utils/theme';
import type { ReportPreviewProps } from './ReportPreviewProps';

/** Paper is white in the dark scheme too. */
const paper: CSSProperties = { flex: 1, width: '100%', minHeight: 0, border: 0, background: lightColors.card };

export function ReportPreview({ source, title }: ReportPreviewProps): ReactElement {
  return <iframe title={title} sandbox="" srcDoc={source} style={paper} />;
}

import type { Wording } from '@/modules/i18n';
import type { Figures } from '@/modules/scan';
import type { Table } from '@/utils/blocks';

interface NamedFigures extends Figures {
  readonly name: string;
}

/** Sets months and earnings that should be the same below each other. */
export const figuresTable = (heading: string, lines: readonly NamedFigures[], { t, format }: Wording): Table => ({
  columns: [heading, t('career.months'), t('career.earnings')],
  rows: lines.map(({ name, months, earnings }) => ({
    cells: [name, String(months ?? '–'), earnings === null ? '–' : format.amount(earnings)],
  })),
});

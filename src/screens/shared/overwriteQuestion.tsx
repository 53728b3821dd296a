import { Button } from '@/components/Button';
import { FigureTable } from '@/components/figures/FigureTable';
import type { SheetProps } from '@/components/layout/Sheet';
import { Text } from '@/components/Text';
import type { Wording } from '@/modules/i18n';
import type { Overwrite, YearRecord } from '@/modules/profile';

/** What a sheet shows to ask once about all the years that would be overwritten. */
export function overwriteQuestion(
  overwrites: readonly Overwrite[],
  { t, format }: Wording,
  onChoose: (replaces: boolean) => void,
): Omit<SheetProps, 'onClose'> {
  const title = t('career.overwrite.title', { count: overwrites.length });
  const figures = ({ months, earnings }: YearRecord): string =>
    `${format.cents(earnings)}\n${t('common.months', { count: months })}`;
  const table = {
    columns: [t('career.year'), t('career.overwrite.before'), t('career.overwrite.after')],
    rows: overwrites.map(({ before, after }) => ({ cells: [String(before.year), figures(before), figures(after)] })),
  };
  return {
    title,
    children: (
      <>
        <Text color="muted">{t('career.overwrite.text')}</Text>
        <FigureTable table={table} label={title} />
      </>
    ),
    footer: (
      <>
        <Button label={t('career.overwrite.replace')} onPress={() => onChoose(true)} />
        <Button kind="secondary" label={t('career.overwrite.keep')} onPress={() => onChoose(false)} />
      </>
    ),
  };
}

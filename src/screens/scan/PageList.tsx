import { compact } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FactRow } from '@/components/figures/FactRow';
import { IconButton } from '@/components/IconButton';
import { CameraIcon, TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { ListCard } from '@/components/layout/ListCard';
import { Sheet } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import { withoutPage, type Scan, type ScanPage } from '@/modules/review';
import type { Statement, StatementContext } from '@/modules/scan';
import { space } from '@/utils/theme';

interface Props {
  readonly scan: Scan;
  readonly statement: Statement;
  readonly context: StatementContext;
  readonly onChange: (scan: Scan) => void;
  readonly onRetake: (page: ScanPage) => void;
}

export function PageList({ scan, statement, context, onChange, onRetake }: Props): ReactElement {
  const { t } = useWording();
  const [removal, setRemoval] = useState<{ page: number; rest: Scan } | null>(null);

  function remove(page: number): void {
    const rest = withoutPage(scan, scan.pages[page - 1], context);
    if (rest.corrections.length < scan.corrections.length) setRemoval({ page, rest });
    else onChange(rest);
  }

  function removalSheet(page: number, rest: Scan): ReactElement {
    const years = scan.corrections.filter(made => !rest.corrections.includes(made)).map(({ year }) => year);
    const question = {
      title: t('review.removal.title', { page }),
      text: t('review.removal.text', { count: years.length, years: years.sort().join(', ') }),
      confirm: t('review.removal.confirm'),
      cancel: t('common.cancel'),
    };
    const close = (): void => setRemoval(null);
    const confirm = (): void => {
      close();
      onChange(rest);
    };
    return <Sheet {...confirmation(question, confirm, close)} />;
  }

  return (
    <>
      <ListCard>
        {scan.pages.map((scanPage, index) => {
          const [page, years] = [index + 1, statement.pages[index]];
          const span = years ? `${years.firstYear}–${years.lastYear}` : t('review.noYears');
          const note = compact([span, scanPage.source.name]).join(' · ');
          return (
            <View key={page} style={styles.row}>
              <View style={styles.name}>
                <FactRow fact={{ label: t('review.page', { page }), value: '', note }} />
              </View>
              {scanPage.medium !== 'pdfText' && (
                <IconButton
                  icon={CameraIcon}
                  label={t('review.retakePage', { page })}
                  onPress={() => onRetake(scanPage)}
                />
              )}
              <IconButton
                icon={TrashIcon}
                label={t('review.removePage', { page })}
                color="muted"
                onPress={() => remove(page)}
              />
            </View>
          );
        })}
      </ListCard>
      {removal && removalSheet(removal.page, removal.rest)}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingVertical: space.s, marginRight: -space.m },
  name: { flex: 1 },
});

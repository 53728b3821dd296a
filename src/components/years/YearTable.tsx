import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { ListCard } from '../layout/ListCard';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';

export const YEAR_COLUMNS = ['year', 'months', 'earnings'] as const;

export type YearColumn = (typeof YEAR_COLUMNS)[number];

/** The three columns, shared by the head and the rows. With large text they wrap and nothing is cut. */
export const useYearColumns = themedStyles((_, scaled) => ({
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  year: { flexBasis: scaled(68), flexGrow: 1, flexDirection: 'row', alignItems: 'center', gap: space.s },
  months: { flexBasis: scaled(52), flexGrow: 1, alignItems: 'flex-end' },
  earnings: { flexBasis: scaled(120), flexGrow: 3, alignItems: 'flex-end' },
}));

/** The career as a table, typed or scanned. Its children are the rows. */
export function YearTable({ children }: { children: ReactNode }): ReactElement {
  const { t } = useTranslation();
  const yearColumns = useYearColumns();
  return (
    <ListCard>
      <View aria-hidden style={[yearColumns.line, styles.head]}>
        {YEAR_COLUMNS.map(column => (
          <View key={column} style={yearColumns[column]}>
            <Text variant="small" color="muted">
              {t(`career.${column}`)}
            </Text>
          </View>
        ))}
      </View>
      {children}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  head: { paddingVertical: space.m },
});

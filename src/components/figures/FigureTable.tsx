import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Table } from '@/utils/blocks';
import { space } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';
import { useTheme } from '../style/ThemeProvider';
import { widthOfLongest } from '../style/widthOfLongest';
import { Text } from '../Text';

const MAX_NAME_WIDTH = 108;

/** On a narrow screen a row's name takes a line of its own, and the figures stay side by side. */
export function FigureTable({ table, label }: { table: Table; label: string }): ReactElement {
  const styles = useStyles();
  const { scaled } = useTheme();
  const rows = [{ cells: table.columns, strong: false }, ...table.rows];
  const nameWidth = Math.min(MAX_NAME_WIDTH, widthOfLongest(rows.map(row => row.cells[0])));
  return (
    <View role="table" aria-label={label}>
      {rows.map(({ cells: [name, ...figures], strong }, index) => {
        const look =
          index === 0
            ? ({ role: 'columnheader', variant: 'small', color: 'muted' } as const)
            : ({ role: 'cell', variant: strong ? 'strong' : 'body' } as const);
        return (
          <View key={name} role="row" style={styles.row}>
            <Text {...look} style={[styles.name, { flexBasis: scaled(nameWidth) }]}>
              {name}
            </Text>
            <View style={styles.figures}>
              {figures.map((figure, column) => (
                <Text
                  key={column}
                  {...look}
                  tabular={index > 0}
                  accessibilityHint={index > 0 ? table.columns[column + 1] : undefined}
                  style={styles.figure}
                >
                  {figure}
                </Text>
              ))}
            </View>
          </View>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colors, scaled) => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    paddingVertical: space.s,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  name: { flexGrow: 1 },
  figures: { flexBasis: scaled(212), flexGrow: 1, flexShrink: 1, flexDirection: 'row', flexWrap: 'wrap' },
  figure: { flexBasis: scaled(104), flexGrow: 1, textAlign: 'right' },
}));

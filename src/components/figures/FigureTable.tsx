import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Table } from '@/utils/blocks';
import { space } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';
import { useTheme } from '../style/ThemeProvider';
import { widthOfLongest } from '../style/widthOfLongest';
import { Text } from '../Text';

/** What a row needs for its name and for each figure. Three figures just fit a card on the narrowest phone. */
const WIDTHS = { few: { name: 108, figure: 104 }, many: { name: 84, figure: 78 } };

const quiet = { variant: 'small', color: 'muted' } as const;

/** On a narrow screen a row's name takes a line of its own, and the figures stay side by side. */
export function FigureTable({ table, label }: { table: Table; label: string }): ReactElement {
  const styles = useStyles();
  const { scaled } = useTheme();
  const rows = [{ cells: table.columns, strong: false }, ...table.rows];
  const count = table.columns.length - 1;
  const widths = count > 2 ? WIDTHS.many : WIDTHS.few;
  const nameWidth = Math.min(widths.name, widthOfLongest(rows.map(row => row.cells[0])));
  return (
    <View role="table" aria-label={label}>
      {rows.map(({ cells: [name, ...figures], strong }, index) => {
        const look =
          index === 0
            ? ({ role: 'columnheader', ...quiet } as const)
            : ({ role: 'cell', variant: strong ? 'strong' : 'body' } as const);
        return (
          <View key={index} role="row" style={styles.row}>
            <Text {...look} {...(count > 2 && quiet)} style={[styles.name, { flexBasis: scaled(nameWidth) }]}>
              {name}
            </Text>
            <View style={[styles.figures, { flexBasis: scaled(count * widths.figure + 4) }]}>
              {figures.map((figure, column) => (
                <Text
                  key={column}
                  {...look}
                  tabular={index > 0}
                  accessibilityHint={index > 0 ? table.columns[column + 1] : undefined}
                  style={[styles.figure, index === 0 && styles.heading, { flexBasis: scaled(widths.figure) }]}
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

const useStyles = themedStyles(colors => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    paddingVertical: space.s,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  name: { flexGrow: 1, minWidth: 0 },
  figures: { flexGrow: 1, flexShrink: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end' },
  figure: { flexGrow: 1, minWidth: 0, paddingLeft: 2, textAlign: 'right' },
  heading: { paddingLeft: space.s },
}));

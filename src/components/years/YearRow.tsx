import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { radius, space } from '@/utils/theme';
import { Icon } from '../Icon';
import { CalculatorIcon, PencilIcon, ScanLineIcon } from '../icons';
import { useScrollTarget } from '../layout/ScrollBody';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { useYearColumns, YEAR_COLUMNS, type YearColumn } from './YearTable';

const SOURCE_ICONS = { scan: ScanLineIcon, manual: PencilIcon, estimated: CalculatorIcon };

interface Props {
  readonly cells: Record<YearColumn, string>;
  readonly flagged?: readonly YearColumn[];
  readonly notes?: readonly string[];
  readonly source?: keyof typeof SOURCE_ICONS;
  /** Scrolls the row into view. */
  readonly isCurrent?: boolean;
  readonly onPress: () => void;
}

export function YearRow({ cells, flagged = [], notes = [], source, isCurrent = false, onPress }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const yearColumns = useYearColumns();
  const figures = YEAR_COLUMNS.map(column => `${t(`career.${column}`)} ${cells[column]}`);
  const spoken = [...figures, ...(source ? [t(`career.source.${source}`)] : []), ...notes].join('; ');
  return (
    <Touchable ref={useScrollTarget(isCurrent)} aria-label={spoken} onPress={onPress} style={styles.row}>
      <View style={yearColumns.line}>
        {YEAR_COLUMNS.map(column => (
          <View key={column} style={yearColumns[column]}>
            {flagged.includes(column) ? (
              <Text variant="strong" color="attention" tabular style={styles.flag}>
                {`!\u00a0${cells[column]}`}
              </Text>
            ) : (
              <Text tabular>{cells[column]}</Text>
            )}
            {column === 'year' && source && <Icon shape={SOURCE_ICONS[source]} color="fieldBorder" size={13} />}
          </View>
        ))}
      </View>
      {notes.map(note => (
        <Text key={note} variant="small" color={flagged.length > 0 ? 'attention' : 'muted'} style={styles.note}>
          {note}
        </Text>
      ))}
    </Touchable>
  );
}

const useStyles = themedStyles(colors => ({
  row: { gap: space.xs, paddingVertical: space.s },
  flag: {
    paddingHorizontal: space.s,
    paddingVertical: space.xs,
    borderRadius: radius.small,
    borderWidth: 1,
    borderColor: colors.secondLine,
    backgroundColor: colors.attentionGround,
  },
  note: { textAlign: 'right' },
}));

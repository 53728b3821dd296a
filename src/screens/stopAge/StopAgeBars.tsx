import { range } from 'es-toolkit';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Dot, Legend } from '@/components/figures/Legend';
import { themedStyles } from '@/components/style/themedStyles';
import { useColors } from '@/components/style/ThemeProvider';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate, StopAgeRow } from '@/modules/estimate';
import { agePhrase, gapsOf, yardstickOf } from '@/modules/presentation';
import { wholeYears } from '@/utils/calendar';
import { space } from '@/utils/theme';

const HEIGHT = 96;
/** Two lines: the years, and any months. */
const AGE_HEIGHT = 28;

const STRIPES = range(0, 3 * HEIGHT, 7)
  .map(offset => `M${offset} 0L0 ${offset}`)
  .join('');

function Hatching(): ReactElement {
  const colors = useColors();
  return (
    <Svg width="100%" height="100%" style={[StyleSheet.absoluteFill, { backgroundColor: colors.attentionGround }]}>
      <Path d={STRIPES} stroke={colors.secondLine} strokeWidth={1.5} />
    </Svg>
  );
}

interface BarProps {
  readonly estimate: Estimate;
  readonly highest: number;
  readonly isChosen: boolean;
  readonly onChoose: (age: number) => void;
}

const Bar = memo(({ estimate, highest, isChosen, onChoose }: BarProps): ReactElement => {
  const wording = useWording();
  const { t, format } = wording;
  const styles = useStyles();
  const { stopAge } = estimate.plan;
  const amount = yardstickOf(estimate);
  const isLate = gapsOf(estimate).luxembourg > 0;
  const label = t(isLate ? 'stop.barLater' : 'stop.bar', {
    age: agePhrase(stopAge, wording),
    amount: format.money(amount),
  });
  return (
    <Touchable
      repeats
      role="radio"
      aria-checked={isChosen}
      aria-label={label}
      onPress={() => onChoose(stopAge)}
      style={styles.column}
    >
      <View style={[styles.bar, isChosen && styles.chosen, { height: (amount / highest) * HEIGHT }]}>
        {isLate && <Hatching />}
      </View>
      <Text variant="axis" color={isChosen ? 'text' : 'muted'} style={styles.age}>
        {stopAge % 12 === 0 ? stopAge / 12 : `${wholeYears(stopAge)}\n+${stopAge % 12}`}
      </Text>
    </Touchable>
  );
});

interface Props {
  readonly rows: readonly StopAgeRow[];
  readonly chosen: StopAgeRow;
  readonly onChoose: (age: number) => void;
}

/** Every stop age at once. An age between two bars marks the one before it. */
export function StopAgeBars({ rows, chosen, onChoose }: Props): ReactElement {
  const { t, format } = useWording();
  const styles = useStyles();
  const amounts = rows.map(({ estimate }) => yardstickOf(estimate));
  const marked = rows.findLast(({ estimate }) => estimate.plan.stopAge <= chosen.estimate.plan.stopAge);
  const later = (
    <View style={styles.sample}>
      <Hatching />
    </View>
  );
  return (
    <View style={styles.chart}>
      <View aria-hidden style={styles.ends}>
        {[amounts.at(0), amounts.at(-1)].map((amount = 0, place) => (
          <Text key={place} variant="fine" color="muted">
            {format.money(amount)}
          </Text>
        ))}
      </View>
      <View role="radiogroup" aria-label={t('stop.ages')} style={styles.bars}>
        {rows.map(row => (
          <Bar
            key={row.estimate.plan.stopAge}
            estimate={row.estimate}
            highest={Math.max(1, ...amounts)}
            isChosen={row === marked}
            onChoose={onChoose}
          />
        ))}
      </View>
      <Legend
        items={[
          { name: t('stop.paidAtOnce'), mark: <Dot color="softBar" /> },
          { name: t('stop.paidLater'), mark: later },
        ]}
      />
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  chart: { gap: space.xs },
  ends: { flexDirection: 'row', justifyContent: 'space-between' },
  bars: { flexDirection: 'row', minHeight: HEIGHT + space.xs + AGE_HEIGHT },
  column: { flex: 1, minWidth: 0, justifyContent: 'flex-end', gap: space.xs },
  bar: { minHeight: 4, marginHorizontal: 2, borderRadius: 6, overflow: 'hidden', backgroundColor: colors.softBar },
  chosen: { borderWidth: 2, borderColor: colors.text },
  age: { minHeight: AGE_HEIGHT, lineHeight: AGE_HEIGHT / 2, textAlign: 'center' },
  sample: { width: 11, height: 11, borderRadius: 3, overflow: 'hidden' },
}));

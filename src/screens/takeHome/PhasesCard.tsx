import { range } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { FactRow } from '@/components/figures/FactRow';
import { Card } from '@/components/layout/Card';
import { themedStyles } from '@/components/style/themedStyles';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useWording } from '@/context/SettingsProvider';
import type { ShownPhase } from '@/modules/presentation';
import type { Month } from '@/utils/calendar';
import { space } from '@/utils/theme';

const HEIGHT = 120;
/** A block lower than this cannot hold its figure, which then stands above it. */
const LABELLED_HEIGHT = 44;
/** So many bars fit the narrowest phone. Beyond them, empty places keep the last row's bars from stretching. */
const NARROWEST_ROW = 3;

/** Each phase as a bar from net to gross, and the lines of the one that is chosen. */
export function PhasesCard({
  phases,
  settledMonth,
}: {
  phases: readonly ShownPhase[];
  settledMonth: Month;
}): ReactElement {
  const { t } = useWording();
  const styles = useStyles();
  const [month, setMonth] = useState<Month | null>(null);
  const chosen = phases.findLast(({ phase }) => phase.from <= (month ?? settledMonth)) ?? phases[0];
  const highest = Math.max(...phases.flatMap(({ phase }) => [phase.lines.gross, phase.lines.net]));
  const heightOf = (amount: number): number => (amount / highest) * HEIGHT;

  function bar(shown: ShownPhase): ReactElement {
    const { contributions, luxembourgTax, germanTax, net } = shown.phase.lines;
    const holdsFigure = heightOf(net) >= LABELLED_HEIGHT;
    const figure = (
      <Text variant="strong" color={holdsFigure ? 'onHero' : 'text'} tabular style={styles.figure}>
        {shown.net}
      </Text>
    );
    const deduction = (amount: number, style: object): ReactElement | false =>
      amount > 0 && <View style={[styles.block, style, { height: heightOf(amount) }]} />;
    return (
      <Touchable
        key={shown.phase.from}
        role="radio"
        aria-checked={shown === chosen}
        onPress={() => setMonth(shown.phase.from)}
        style={styles.phase}
      >
        <View style={styles.stack}>
          {!holdsFigure && figure}
          {deduction(contributions, styles.contributions)}
          {deduction(luxembourgTax + germanTax, styles.tax)}
          <View style={[styles.block, styles.net, { height: heightOf(net) }]}>{holdsFigure && figure}</View>
        </View>
        <View style={[styles.caption, shown === chosen && phases.length > 1 && styles.chosen]}>
          <Text variant="fine" color={shown === chosen ? 'text' : 'muted'}>
            {shown.caption}
          </Text>
        </View>
      </Touchable>
    );
  }

  return (
    <Card>
      <View role="radiogroup" aria-label={t('report.netByPhase')} style={styles.phases}>
        {phases.map(bar)}
        {phases.length > NARROWEST_ROW && range(1, NARROWEST_ROW).map(key => <View key={key} style={styles.phase} />)}
      </View>
      <Text variant="heading" level={2}>
        {chosen.heading}
      </Text>
      {chosen.facts.map(fact => (
        <FactRow key={fact.label} fact={fact} />
      ))}
      {chosen.note !== undefined && (
        <Text variant="small" color="muted">
          {chosen.note}
        </Text>
      )}
    </Card>
  );
}

const useStyles = themedStyles((colors, scaled) => ({
  phases: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs, marginBottom: space.xs },
  phase: { flexGrow: 1, flexBasis: scaled(78), justifyContent: 'flex-start' },
  stack: { height: HEIGHT + space.s, justifyContent: 'flex-end', gap: 2 },
  block: { minHeight: 2, borderRadius: 5, justifyContent: 'center' },
  contributions: { backgroundColor: colors.softBar },
  tax: { backgroundColor: colors.figure },
  net: { backgroundColor: colors.hero },
  figure: { textAlign: 'center' },
  caption: { flexGrow: 1, paddingVertical: 6, borderBottomWidth: 2, borderBottomColor: colors.border },
  chosen: { borderBottomColor: colors.primary },
}));

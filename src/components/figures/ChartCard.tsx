import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { space } from '@/utils/theme';
import { Disclosure } from '../Disclosure';
import { Card } from '../layout/Card';
import { useColors } from '../style/ThemeProvider';
import { Text } from '../Text';
import { ChartPlot, SECOND_LINE_DASHES, type ChartProps } from './ChartPlot';
import { FigureTable } from './FigureTable';

function LegendItem({ name, color, dashes }: { name: string; color: string; dashes?: number[] }): ReactElement {
  return (
    <View style={styles.item}>
      <Svg width={14} height={4}>
        <Path d="M0 2h14" stroke={color} strokeWidth={2.5} strokeDasharray={dashes} />
      </Svg>
      <Text variant="small" color="muted" style={styles.name}>
        {name}
      </Text>
    </View>
  );
}

export function ChartCard({ chart, formatValue }: ChartProps): ReactElement {
  const { t } = useTranslation();
  const colors = useColors();
  return (
    <Card style={styles.card}>
      <Text variant="heading" level={2}>
        {chart.title}
      </Text>
      <View aria-hidden style={styles.legend}>
        <LegendItem name={chart.mainName} color={colors.primary} />
        {chart.secondName !== undefined && (
          <LegendItem name={chart.secondName} color={colors.secondLine} dashes={SECOND_LINE_DASHES} />
        )}
      </View>
      <ChartPlot chart={chart} formatValue={formatValue} />
      <Text aria-hidden variant="small" color="muted">
        {chart.summary}
      </Text>
      <Disclosure title={t('results.chart.asTable')}>
        <FigureTable table={chart.table} label={chart.title} />
      </Disclosure>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: space.xs, paddingBottom: space.xs },
  legend: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.m },
  item: { flexDirection: 'row', alignItems: 'center', gap: space.xs, maxWidth: '100%' },
  name: { flexShrink: 1 },
});

import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import type { Chart } from '@/utils/blocks';
import { geometryOf } from '@/utils/chartGeometry';
import { space } from '@/utils/theme';
import { Disclosure } from '../Disclosure';
import { Card } from '../layout/Card';
import { useColors } from '../style/ThemeProvider';
import { Text } from '../Text';
import { ChartPlot } from './ChartPlot';
import { FigureTable } from './FigureTable';
import { Legend } from './Legend';

export function ChartCard({
  chart,
  formatValue,
}: {
  chart: Chart;
  formatValue: (value: number) => string;
}): ReactElement {
  const { t } = useTranslation();
  const colors = useColors();
  const geometry = geometryOf(chart);
  const items = geometry.lines.map(({ name, color, dashes }) => ({
    name,
    mark: (
      <Svg width={14} height={4}>
        <Path d="M0 2h14" stroke={colors[color]} strokeWidth={2.5} strokeDasharray={dashes} />
      </Svg>
    ),
  }));
  return (
    <Card style={styles.card}>
      <Text variant="heading" level={2}>
        {chart.title}
      </Text>
      <Text variant="small" color="muted">
        {chart.unit}
      </Text>
      <ChartPlot chart={chart} geometry={geometry} formatValue={formatValue} />
      {items.length > 1 && <Legend items={items} />}
      <Disclosure title={t('results.chart.asTable')}>
        <FigureTable table={chart.table} label={chart.title} />
      </Disclosure>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: space.xs, paddingBottom: space.xs },
});

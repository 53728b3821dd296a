import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { LineChart } from 'react-native-chart-kit/v2';
import { Circle } from 'react-native-svg';
import type { Chart } from '@/utils/blocks';
import { valueTicks, yearLabels } from '@/utils/chartAxes';
import { lastOf } from '@/utils/lists';
import { fonts } from '@/utils/theme';
import { useColors } from '../style/ThemeProvider';

const HEIGHT = 180;

export const SECOND_LINE_DASHES = [5, 4];

export interface ChartProps {
  readonly chart: Chart;
  readonly formatValue: (value: number) => string;
}

export function ChartPlot({ chart, formatValue }: ChartProps): ReactElement {
  const colors = useColors();
  const [width, setWidth] = useState(0);
  const [labels, ticks] = [yearLabels(chart), valueTicks(chart)];
  const areaFill = { fromColor: colors.primary, toColor: colors.primary, fromOpacity: 0.16, toOpacity: 0.04 };
  const main = { yKey: 'main', color: colors.primary, strokeWidth: 2.5, area: true, areaFill } as const;
  const second = {
    yKey: 'second',
    color: colors.secondLine,
    strokeWidth: 2,
    strokeDasharray: SECOND_LINE_DASHES,
  } as const;
  return (
    <View accessible role="img" aria-label={chart.summary} onLayout={event => setWidth(event.nativeEvent.layout.width)}>
      <View aria-hidden style={styles.plot}>
        {width > 0 && (
          <LineChart
            data={[...chart.points]}
            xKey="x"
            series={chart.secondName ? [main, second] : [main]}
            width={width}
            height={HEIGHT}
            yDomain={[ticks[0], lastOf(ticks)]}
            legend={false}
            labelStrategy="show"
            showHorizontalGridLines
            formatXLabel={(_, index) => labels[index]}
            formatYLabel={value => formatValue(value)}
            renderDot={({ dataIndex, x, y, color }) =>
              dataIndex === chart.markedIndex ? <Circle cx={x} cy={y} r={4.5} fill={color} /> : null
            }
            theme={{
              background: colors.card,
              plotBackground: colors.card,
              grid: colors.border,
              axis: colors.border,
              text: colors.muted,
              mutedText: colors.muted,
              typography: { fontFamily: fonts.regular, axisLabelSize: 12 },
            }}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  plot: { height: HEIGHT, pointerEvents: 'none' },
});

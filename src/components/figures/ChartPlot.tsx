import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { LineChart } from 'react-native-chart-kit/v2';
import { Circle } from 'react-native-svg';
import type { Chart } from '@/utils/blocks';
import type { ChartGeometry } from '@/utils/chartGeometry';
import { fonts } from '@/utils/theme';
import { useColors } from '../style/ThemeProvider';

const HEIGHT = 180;

interface Props {
  readonly chart: Chart;
  readonly geometry: ChartGeometry;
  readonly formatValue: (value: number) => string;
}

export function ChartPlot({ chart, geometry: { ages, ageLabels, lines, top }, formatValue }: Props): ReactElement {
  const colors = useColors();
  const [width, setWidth] = useState(0);
  const areaFill = { fromColor: colors.primary, toColor: colors.primary, fromOpacity: 0.14, toOpacity: 0.08 };
  const series = lines.map(({ color, weight, dashes }, place) => ({
    yKey: String(place),
    color: colors[color],
    strokeWidth: weight,
    strokeDasharray: dashes,
    area: place === 0,
    areaFill,
  }));
  const points = ages.map((age, index): Record<string, number> => ({
    age,
    ...Object.fromEntries(lines.map(({ values }, place) => [place, values[index]])),
  }));
  return (
    <View accessible role="img" aria-label={chart.summary} onLayout={event => setWidth(event.nativeEvent.layout.width)}>
      <View aria-hidden style={styles.plot}>
        {width > 0 && (
          <LineChart
            data={points}
            xKey="age"
            series={series}
            width={width}
            height={HEIGHT}
            yDomain={[0, top]}
            legend={false}
            labelStrategy="show"
            showHorizontalGridLines
            formatXLabel={(_, index) => ageLabels[index]}
            formatYLabel={value => formatValue(value)}
            renderDot={({ dataIndex, x, y, color }) =>
              ages[dataIndex] === chart.markedAge ? <Circle cx={x} cy={y} r={4.5} fill={color} /> : null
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

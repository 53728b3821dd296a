import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Dot, Legend } from '@/components/figures/Legend';
import { Card } from '@/components/layout/Card';
import { themedStyles } from '@/components/style/themedStyles';
import { useColors } from '@/components/style/ThemeProvider';
import { Text } from '@/components/Text';
import type { LifeBar } from '@/utils/blocks';
import { space } from '@/utils/theme';

export function LifeBarCard({ bar: { title, kinds, years, note } }: { bar: LifeBar }): ReactElement {
  const styles = useStyles();
  const colors = useColors();
  return (
    <Card style={styles.card}>
      <Text variant="heading" level={2}>
        {title}
      </Text>
      <View accessible role="img" aria-label={kinds.map(({ name }) => name).join('; ')} style={styles.bar}>
        {kinds.flatMap(({ color, parts }) =>
          parts.map(({ offset, share }) => (
            <View
              key={offset}
              style={[
                styles.part,
                { left: `${offset * 100}%`, width: `${share * 100}%`, backgroundColor: colors[color] },
              ]}
            />
          )),
        )}
      </View>
      <View aria-hidden style={styles.years}>
        {years.map((year, place) => (
          <Text key={place} variant="fine" color="muted">
            {year}
          </Text>
        ))}
      </View>
      <Legend items={kinds.map(({ name, color }) => ({ name, mark: <Dot color={color} /> }))} />
      {note !== undefined && (
        <Text variant="small" color="muted">
          {note}
        </Text>
      )}
    </Card>
  );
}

const useStyles = themedStyles(colors => ({
  card: { gap: space.xs },
  bar: { height: 28, marginTop: space.xs },
  part: {
    position: 'absolute',
    height: '100%',
    minWidth: 4,
    borderRadius: 6,
    borderWidth: 1,
    borderColor: colors.card,
  },
  years: { flexDirection: 'row', justifyContent: 'space-between' },
}));

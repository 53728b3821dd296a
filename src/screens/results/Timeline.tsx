import type { ReactElement } from 'react';
import { View } from 'react-native';
import { FactRow } from '@/components/figures/FactRow';
import { SectionCard } from '@/components/figures/SectionCard';
import { themedStyles } from '@/components/style/themedStyles';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate } from '@/modules/estimate';
import { timelineSection } from '@/modules/presentation';
import { space } from '@/utils/theme';

export function Timeline({ estimate }: { estimate: Estimate }): ReactElement | null {
  const styles = useStyles();
  const section = timelineSection(estimate, useWording());
  if (!section) return null;
  return (
    <SectionCard section={{ ...section, facts: [] }}>
      {section.facts.map((fact, index) => (
        <View key={fact.label} style={styles.step}>
          {index < section.facts.length - 1 && <View style={styles.line} />}
          <View style={styles.dot} />
          <FactRow fact={fact} />
        </View>
      ))}
    </SectionCard>
  );
}

const DOT = 10;

const useStyles = themedStyles(colors => ({
  step: { paddingLeft: DOT + space.m },
  dot: {
    position: 'absolute',
    left: 0,
    top: 6,
    width: DOT,
    height: DOT,
    borderRadius: DOT,
    backgroundColor: colors.primary,
  },
  line: {
    position: 'absolute',
    left: DOT / 2 - 1,
    top: DOT,
    bottom: -space.l,
    width: 2,
    backgroundColor: colors.border,
  },
}));

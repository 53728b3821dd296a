import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { agePhrase, careerSummary } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { space } from '@/utils/theme';
import type { TabProps } from './TabProps';

/** Leads back to every input. */
export function InputLinks({ id, estimate: { profile, german } }: TabProps): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const { salaryGrowthPct, inflationPct } = profile.assumptions;
  const germanNote = german
    ? t('german.pointsSummary', {
        points: format.number(german.entry.points, 4),
        age: agePhrase(german.chosen.ageMonths, wording),
      })
    : t('german.empty.title');
  return (
    <ListCard>
      <Text variant="heading" level={2} style={styles.heading}>
        {t('results.inputs')}
      </Text>
      <LinkRow
        label={t('profile.title')}
        note={t('results.profileSummary', { date: format.date(profile.birthDate), age: profile.retirementAge })}
        onPress={() => navigation.navigate('Profile', { id })}
      />
      <LinkRow
        label={t('career.title')}
        note={careerSummary(profile.career, wording)}
        onPress={() => navigation.navigate('Career', { id })}
      />
      <LinkRow
        label={t('assumptions.title')}
        note={t('assumptions.summary', {
          growth: format.percent(salaryGrowthPct),
          inflation: format.percent(inflationPct),
        })}
        onPress={() => navigation.navigate('Assumptions', { id })}
      />
      {profile.germanInsured && (
        <LinkRow label={t('results.germany')} note={germanNote} onPress={() => navigation.navigate('German', { id })} />
      )}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  heading: { paddingVertical: space.m },
});

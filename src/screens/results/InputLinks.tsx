import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { agePhrase, careerSummary, lifeSummary, profileSummary } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { space } from '@/utils/theme';
import type { TabProps } from './TabProps';

/** Leads back to every input. */
export function InputLinks({ id, estimate }: TabProps): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const { facts, german } = estimate;
  const germanNote = german
    ? t('german.pointsSummary', {
        points: format.number(german.claim.points, 4),
        age: agePhrase(german.chosen.age, wording),
      })
    : t('german.empty.title');
  return (
    <ListCard>
      <Text variant="heading" level={2} style={styles.heading}>
        {t('results.inputs')}
      </Text>
      <LinkRow
        label={t('profile.title')}
        note={profileSummary(estimate, wording)}
        onPress={() => navigation.navigate('Profile', { id })}
      />
      <LinkRow
        label={t('career.title')}
        note={careerSummary(facts.career, wording)}
        onPress={() => navigation.navigate('Career', { id })}
      />
      <LinkRow
        label={t('life.title')}
        note={lifeSummary(facts, wording)}
        onPress={() => navigation.navigate('Life', { id })}
      />
      {facts.germanInsured && (
        <LinkRow label={t('results.germany')} note={germanNote} onPress={() => navigation.navigate('German', { id })} />
      )}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  heading: { paddingVertical: space.m },
});

import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FactRow } from '@/components/figures/FactRow';
import { Hero } from '@/components/figures/Hero';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { Screen } from '@/components/layout/Screen';
import { LinkRow } from '@/components/LinkRow';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { elsewhereFact, netAdvice, shownPhases, survivorSection, takeHomeHeadline } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { space } from '@/utils/theme';
import { PhasesCard } from './PhasesCard';

function TakeHome({ id, profile }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const estimate = useEstimate(profile);
  const takeHome = estimate.pensions.length > 0 && estimate.takeHome;
  const survivor = survivorSection(estimate, wording);
  return (
    <Screen title={t('net.title')} onBack={navigation.goBack}>
      <Hero
        content={takeHome ? takeHomeHeadline(takeHome, estimate, wording) : t('net.none', { returnObjects: true })}
      />
      {takeHome && (
        <PhasesCard phases={shownPhases(takeHome, estimate, wording)} settledMonth={estimate.settledMonth} />
      )}
      <AdviceList id={id} advice={netAdvice(estimate, wording)} />
      {survivor && <SectionCard section={survivor} />}
      <ListCard>
        {takeHome && (
          <View style={styles.fact}>
            <FactRow fact={elsewhereFact(takeHome, estimate, wording)} />
          </View>
        )}
        <LinkRow label={t('net.changeHousehold')} onPress={() => navigation.navigate('Household', { id })} />
        {takeHome && (
          <LinkRow
            label={t('explanation.netLink')}
            onPress={() => navigation.navigate('Explanation', { id, figure: 'net' })}
          />
        )}
      </ListCard>
      <Text variant="small" color="muted">
        {t('net.leftOut')}
      </Text>
    </Screen>
  );
}

export const TakeHomeScreen = withProfile(TakeHome);

const styles = StyleSheet.create({
  fact: { paddingVertical: space.m },
});

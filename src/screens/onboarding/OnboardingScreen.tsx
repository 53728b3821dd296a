import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Icon } from '@/components/Icon';
import { CheckIcon, ShieldCheckIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { Screen } from '@/components/layout/Screen';
import { Mark } from '@/components/Mark';
import { Notice } from '@/components/Notice';
import { Segmented } from '@/components/Segmented';
import { Text } from '@/components/Text';
import { useSettingsActions, useWording } from '@/context/SettingsProvider';
import { APP_NAME } from '@/modules/about';
import type { Settings } from '@/modules/storage';
import { LANGUAGE_NAMES } from '@/utils/language';
import { space } from '@/utils/theme';

export function OnboardingScreen(): ReactElement {
  const { t, language } = useWording();
  const settings = useSettingsActions();
  // If these cannot be stored, the app goes on with them and this screen comes again at the next launch.
  const change = (choice: Partial<Settings>): Promise<void> => settings.change(choice).catch(() => undefined);

  return (
    <Screen
      footer={<Button label={t('onboarding.accept')} onPress={() => change({ language, disclaimerAccepted: true })} />}
    >
      <View style={styles.welcome}>
        <View style={styles.brand}>
          <Mark />
          <Text variant="figure" level={1}>
            {APP_NAME}
          </Text>
        </View>
        <Text variant="lead">{t('onboarding.tagline')}</Text>
      </View>
      <Segmented
        label={t('settings.language')}
        options={LANGUAGE_NAMES}
        value={language}
        onChange={chosen => change({ language: chosen })}
      />
      <Card>
        <Text variant="heading" level={2}>
          {t('onboarding.tells.title')}
        </Text>
        {(['pension', 'net', 'stop', 'whatIf'] as const).map(topic => (
          <View key={topic} style={styles.topic}>
            <Icon shape={CheckIcon} />
            <Text style={styles.words}>{t(`onboarding.tells.${topic}`)}</Text>
          </View>
        ))}
        <Text variant="small" color="muted">
          {t('onboarding.tells.needs')}
        </Text>
      </Card>
      <Notice icon={ShieldCheckIcon} title={t('onboarding.privacy.title')} text={t('onboarding.privacy.text')} />
      <Notice title={t('onboarding.disclaimer.title')} text={t('onboarding.disclaimer.text')} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  welcome: { gap: space.s, paddingTop: space.l },
  brand: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.m },
  topic: { flexDirection: 'row', gap: space.m },
  words: { flex: 1 },
});

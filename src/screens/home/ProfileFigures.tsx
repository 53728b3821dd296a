import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import type { Snapshot } from '@/modules/estimate';
import type { Month } from '@/utils/calendar';

function Headline({ amount, caption }: { amount: string; caption: string }): ReactElement {
  return (
    <View>
      <Text variant="figure" color="primary" tabular>
        {amount}
      </Text>
      <Text variant="small" color="muted">
        {caption}
      </Text>
    </View>
  );
}

/** The net leads where it is known, and otherwise the gross Luxembourg pension. */
export function ProfileFigures({ figures }: { figures: Snapshot | 'stale' | 'damaged' }): ReactElement {
  const { t, format } = useWording();
  if (figures === 'stale') return <Headline amount="…" caption={t('home.calculating')} />;
  if (figures === 'damaged') return <Text color="error">{t('home.damaged')}</Text>;

  const { outcome, luxembourg, german, net } = figures;
  const line = (country: 'luxembourg' | 'german', { gross, start }: { gross: number; start: Month }): ReactElement => (
    <Text variant="small">{t(`home.${country}`, { amount: format.money(gross), month: format.month(start) })}</Text>
  );
  return (
    <>
      {net && <Headline amount={format.money(net.amount)} caption={t('home.net', { month: format.month(net.from) })} />}
      {!net && luxembourg && (
        <Headline
          amount={format.money(luxembourg.gross)}
          caption={t('home.figure', { month: format.month(luxembourg.start) })}
        />
      )}
      {figures.needsCorrection && <Text color="attention">{t('notices.correction.title')}</Text>}
      {outcome !== 'pension' && <Text color="attention">{t(`notices.${outcome}.title`)}</Text>}
      {(net ?? german) && (
        <View>
          {net && luxembourg && line('luxembourg', luxembourg)}
          {german && line('german', german)}
          {net?.omitsPension && (
            <Text variant="small" color="attention">
              {t('net.omits.brief')}
            </Text>
          )}
          {german?.hasUnmetCondition && (
            <Text variant="small" color="attention">
              {t('home.germanUnmet')}
            </Text>
          )}
        </View>
      )}
    </>
  );
}

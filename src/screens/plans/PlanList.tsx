import { memo, type ReactElement } from 'react';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { withOtherPlan, type Estimate } from '@/modules/estimate';
import { planSummary, problemTexts } from '@/modules/presentation';
import type { NamedPlan } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';

/** Every plan in words, the newest first after the main one. */
export const PlanList = memo(
  ({ id, main, others }: { id: string; main: Estimate; others: readonly NamedPlan[] }): ReactElement => {
    const wording = useWording();
    const { t } = wording;
    const navigation = useAppNavigation();
    const row = (name: string, estimate: Estimate, planId?: number): ReactElement => (
      <LinkRow
        key={planId ?? 'main'}
        strong
        label={name}
        note={[planSummary(estimate, wording), ...problemTexts(estimate, main, wording)].join('\n')}
        onPress={() => navigation.navigate('Plan', { id, planId })}
      />
    );
    return (
      <>
        <Text variant="heading" level={2}>
          {t('plans.yours')}
        </Text>
        <ListCard>
          {row(t('plans.main'), main)}
          {others.map(other => row(other.name, withOtherPlan(main, other.plan), other.id)).reverse()}
        </ListCard>
      </>
    );
  },
);

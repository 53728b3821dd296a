import { useMemo, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FailureState } from '@/components/EmptyState';
import { Hero } from '@/components/figures/Hero';
import { ListCard } from '@/components/layout/ListCard';
import { Screen } from '@/components/layout/Screen';
import { LinkRow } from '@/components/LinkRow';
import { Notice } from '@/components/Notice';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { useProfileEdit } from '@/context/useProfileEdit';
import { withOtherPlan } from '@/modules/estimate';
import { changesOf, type PlanChange } from '@/modules/inputs';
import * as shown from '@/modules/presentation';
import { withChangedPlan, withMainPlan, withPlan, withRenewedName, type Plan, type Profile } from '@/modules/profile';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { BridgeOffer } from '@/screens/shared/BridgeOffer';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { ChoiceChips } from './ChoiceChips';
import { ChoiceSheet } from './ChoiceSheet';
import { PlanActions } from './PlanActions';

function OnePlan({ id, profile, planId }: ProfileProps<Routes['Plan']>): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const { showToast } = useServices();
  const { edit, error } = useProfileEdit(id);
  const main = useEstimate(profile);
  const named = profile.otherPlans.find(other => other.id === planId);
  const estimate = useMemo(() => (named ? withOtherPlan(main, named.plan) : main), [main, named]);
  const [change, setChange] = useState<PlanChange | null>(null);
  const changes = changesOf(estimate);

  if (planId !== undefined && !named) {
    return (
      <Screen title={t('plans.title')} onBack={navigation.goBack}>
        <FailureState title={t('plans.gone')} />
      </Screen>
    );
  }

  function store(stored: Profile, plan: Plan, name: string, formerName: string = name): Profile {
    if (!named) return withPlan(stored, plan);
    const changed = withChangedPlan(stored, named.id, other => ({ ...other, plan }));
    return formerName === name ? changed : withRenewedName(changed, named.id, formerName, name);
  }

  async function finish(apply: (stored: Profile) => Profile, toast: string): Promise<void> {
    if (!(await edit(apply))) return;
    showToast(toast);
    navigation.goBack();
  }

  return (
    <Screen
      title={named?.name ?? t('plans.main')}
      onBack={navigation.goBack}
      error={error}
      scrollKey={changes.length}
      footer={
        named && (
          <Button
            label={t('plans.adopt')}
            onPress={() => finish(stored => withMainPlan(stored, named.id, t('plans.former')), t('plans.adopted'))}
          />
        )
      }
    >
      <Hero content={shown.planHeadline(estimate, main, wording)} />
      {shown.problemTexts(estimate, main, wording).map(text => (
        <Notice key={text} tone="attention" text={text} />
      ))}
      {changes.length > 0 && (
        <ListCard>
          {changes.map((one, place) => (
            <LinkRow key={place} strong {...shown.changeFact(one, estimate, wording)} onPress={() => setChange(one)} />
          ))}
        </ListCard>
      )}
      <AdviceList
        id={id}
        advice={[
          shown.gapRemedy(estimate, wording),
          shown.whyUnchanged(estimate, main, wording),
          shown.paybackAdvice(estimate, wording),
          shown.firstPhaseAdvice(estimate, wording),
          shown.planBreakEven(estimate, main, wording),
          shown.grossOnly(estimate, wording),
          ...shown.netCaveats(estimate, wording),
        ]}
      />
      <BridgeOffer id={id} estimate={estimate} />
      <ChoiceChips
        title={t(named ? 'plans.combine' : 'plans.changeMain')}
        estimate={estimate}
        onChoose={kind => setChange({ kind })}
      />
      {named && <PlanActions {...{ id, profile, named, error }} onFinish={finish} />}
      {change && <ChoiceSheet {...{ id, main, estimate, change, store }} canRemove onClose={() => setChange(null)} />}
    </Screen>
  );
}

export const PlanScreen = withProfile<Routes['Plan']>(OnePlan);

import { chunk, uniq } from 'es-toolkit';
import { useMemo, useState, type ReactElement } from 'react';
import { FigureTable } from '@/components/figures/FigureTable';
import { Card } from '@/components/layout/Card';
import { Deferred } from '@/components/layout/Deferred';
import { Screen } from '@/components/layout/Screen';
import { Notice } from '@/components/Notice';
import { Stepper } from '@/components/Stepper';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { withOtherPlan } from '@/modules/estimate';
import type { ChoiceKind } from '@/modules/inputs';
import { comparisonNotes, comparisonTable, grossOnly } from '@/modules/presentation';
import { MAX_COUNT, withNewPlan } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { ChoiceChips } from './ChoiceChips';
import { ChoiceSheet } from './ChoiceSheet';
import { PlanList } from './PlanList';
import { ReceivedChart } from './ReceivedChart';

/** With the main plan, as many as fit side by side on the narrowest phone. */
const PLANS_A_PAGE = 2;

function WhatIf({ id, profile }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const main = useEstimate(profile);
  const { otherPlans } = profile;
  const [choice, setChoice] = useState<ChoiceKind | null>(null);
  const [turned, setTurned] = useState(0);
  const pages = useMemo(() => chunk([...otherPlans].reverse(), PLANS_A_PAGE), [otherPlans]);
  const page = Math.min(turned, pages.length - 1);
  const compared = useMemo(
    () => [
      { name: t('plans.main'), estimate: main },
      ...(pages.at(page) ?? []).map(({ name, plan }) => ({ name, estimate: withOtherPlan(main, plan) })),
    ],
    [t, main, pages, page],
  );

  return (
    <Screen title={t('plans.title')} onBack={navigation.goBack} scrollKey={otherPlans.length}>
      {otherPlans.length === 0 && <Text color="muted">{t('plans.intro')}</Text>}
      {otherPlans.length === 0 && <ChoiceChips title={t('plans.tryFirst')} estimate={main} onChoose={setChoice} />}
      <Card>
        {pages.length > 1 && (
          <Stepper
            turnsPages
            label={t('plans.shown')}
            onStep={step => setTurned((page + step + pages.length) % pages.length)}
          >
            {t('plans.range', {
              shown: uniq([1, pages[page].length].map(place => page * PLANS_A_PAGE + place)).join('–'),
              all: otherPlans.length,
            })}
          </Stepper>
        )}
        <FigureTable table={comparisonTable(compared, wording)} label={t('plans.title')} />
        <Text variant="small" color="muted">
          {comparisonNotes(compared, wording).join(' ')}
        </Text>
      </Card>
      <AdviceList id={id} advice={[grossOnly(main, wording)]} />
      <Deferred>
        <ReceivedChart plans={compared} />
        {otherPlans.length >= MAX_COUNT.otherPlans ? (
          <Notice text={t('plans.full', { max: MAX_COUNT.otherPlans })} />
        ) : (
          otherPlans.length > 0 && <ChoiceChips title={t('plans.tryElse')} estimate={main} onChoose={setChoice} />
        )}
        <PlanList id={id} main={main} others={otherPlans} />
      </Deferred>
      {choice && (
        <ChoiceSheet
          {...{ id, main }}
          estimate={main}
          change={{ kind: choice }}
          store={(stored, plan, name) => withNewPlan(stored, name, plan)}
          onSaved={() => setTurned(0)}
          onClose={() => setChoice(null)}
        />
      )}
    </Screen>
  );
}

export const WhatIfScreen = withProfile(WhatIf);

import { useState, type ComponentType, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useInputForm } from '@/components/form/useInputForm';
import { CalculatorIcon } from '@/components/icons';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { withOtherPlan, type Estimate } from '@/modules/estimate';
import * as inputs from '@/modules/inputs';
import { planPreview } from '@/modules/presentation';
import type { Plan, Profile } from '@/modules/profile';
import { ProfileSheet } from '@/screens/shared/ProfileSheet';
import { StopAgeInputs } from '@/screens/shared/StopAgeInputs';
import {
  BreakInputs,
  BuyInputs,
  GermanInputs,
  HoursInputs,
  LeaveInputs,
  PayOnInputs,
  type InputsProps,
} from './choiceInputs';

interface Props {
  readonly id: string;
  readonly main: Estimate;
  /** Of the plan that is changed. */
  readonly estimate: Estimate;
  /** A change that the plan holds already is edited, and any other is added. */
  readonly change: inputs.PlanChange;
  /** Also gets the name that the change gives a plan, and the one that it gave before this edit. */
  readonly store: (stored: Profile, plan: Plan, name: string, formerName?: string) => Profile;
  readonly canRemove?: boolean;
  readonly onSaved?: () => void;
  readonly onClose: () => void;
}

function Preview<Values>({
  form,
  base,
  choice,
  main,
}: InputsProps<Values> & { choice: inputs.Choice<Values>; main: Estimate }): ReactElement | null {
  const wording = useWording();
  const texts = useWatch({ control: form.control }) as inputs.Texts<Values>;
  const { data } = inputs.schemaOf(choice.rules(texts)).safeParse(texts);
  return data ? (
    <Notice
      tone="good"
      icon={CalculatorIcon}
      text={planPreview(withOtherPlan(base, choice.apply(data)), main, wording)}
    />
  ) : null;
}

function sheetFor<Values>(
  choiceOf: (context: inputs.ChoiceContext) => inputs.Choice<Values>,
  Inputs: ComponentType<InputsProps<Values>>,
): ComponentType<Props> {
  return function Sheet({ main, estimate, change, store, canRemove, ...sheet }: Props): ReactElement {
    const wording = useWording();
    const [{ base, choice, isHeld }] = useState(() => {
      const held = inputs
        .changesOf(estimate)
        .some(({ kind, period }) => kind === change.kind && period === change.period);
      const without = withOtherPlan(estimate, inputs.withoutChange(estimate, change));
      const edited = held ? { plan: estimate.plan, period: change.period } : undefined;
      return { base: without, choice: choiceOf({ base: without, edited, wording }), isHeld: held };
    });
    const form = useInputForm(choice.rules, choice.initial);
    const formerName = isHeld ? choice.name(choice.initial as Values) : undefined;
    return (
      <ProfileSheet
        {...sheet}
        title={wording.t(`plans.choice.${change.kind}`)}
        form={form}
        apply={(stored, values) => store(stored, choice.apply(values), choice.name(values), formerName)}
        remove={
          canRemove && isHeld ? stored => store(stored, base.plan, wording.t('plans.row.plan'), formerName) : undefined
        }
      >
        <Inputs form={form} base={base} />
        <Preview {...{ form, base, choice, main }} />
      </ProfileSheet>
    );
  };
}

const SHEETS: Record<inputs.ChoiceKind, ComponentType<Props>> = {
  hours: sheetFor(inputs.hoursChoice, HoursInputs),
  break: sheetFor(inputs.breakChoice, BreakInputs),
  leave: sheetFor(inputs.leaveChoice, LeaveInputs),
  payOn: sheetFor(inputs.payOnChoice, PayOnInputs),
  buy: sheetFor(inputs.buyChoice, BuyInputs),
  german: sheetFor(inputs.germanChoice, GermanInputs),
  stop: sheetFor(inputs.stopChoice, StopAgeInputs),
};

/** Asks what one choice needs to know, and shows what it would give. */
export function ChoiceSheet(props: Props): ReactElement {
  const Sheet = SHEETS[props.change.kind];
  return <Sheet {...props} />;
}

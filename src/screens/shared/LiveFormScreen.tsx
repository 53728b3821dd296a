import { useMemo, type ReactElement, type ReactNode } from 'react';
import { Hero, PinnedFigure } from '@/components/figures/Hero';
import type { InputForm } from '@/components/form/useInputForm';
import { useLiveValues } from '@/components/form/useLiveValues';
import { useProfileActions } from '@/context/ProfilesProvider';
import { requiredContext } from '@/context/requiredContext';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { useToday } from '@/context/useToday';
import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Profile } from '@/modules/profile';
import type { Headline, Message } from '@/utils/blocks';
import type { IsoDate } from '@/utils/calendar';
import { FormScreen } from './FormScreen';
import type { SetupStep } from './useSetupStep';
import type { ProfileProps } from './withProfile';

const [LiveEstimateContext, useLiveEstimate] = requiredContext<Estimate>('LiveFormScreen');

export { useLiveEstimate };

interface Props<Values> extends ProfileProps {
  readonly title: string;
  readonly step: SetupStep;
  readonly form: InputForm<Values>;
  readonly initial: Values;
  readonly apply: (profile: Profile, values: Values, today: IsoDate) => Profile;
  readonly doubt?: (values: Values) => Message | null;
  readonly headlineOf: (estimate: Estimate, wording: Wording) => Headline | Message;
  readonly children: ReactNode;
}

/** A provider, so that a new estimate draws only the parts that show it. */
function LiveEstimate<Values>({ profile, form, initial, apply, children }: Props<Values>): ReactElement {
  const values = useLiveValues(form, initial);
  const today = useToday();
  const estimate = useEstimate(useMemo(() => apply(profile, values, today), [apply, profile, values, today]));
  return <LiveEstimateContext value={estimate}>{children}</LiveEstimateContext>;
}

function LiveFigure({
  view: View,
  headlineOf,
}: { view: typeof PinnedFigure } & Pick<Props<never>, 'headlineOf'>): ReactElement {
  return <View content={headlineOf(useLiveEstimate(), useWording())} />;
}

/** A form under a headline figure that follows it before anything is saved. */
export function LiveFormScreen<Values>(props: Props<Values>): ReactElement {
  const { id, title, step, form, apply, doubt, headlineOf, children } = props;
  const today = useToday();
  const profiles = useProfileActions();

  async function store(values: Values): Promise<string> {
    await profiles.update(id, stored => apply(stored, values, today));
    return id;
  }

  return (
    <LiveEstimate {...props}>
      <FormScreen
        title={title}
        step={step}
        form={form}
        store={store}
        doubt={doubt}
        pinned={<LiveFigure view={PinnedFigure} headlineOf={headlineOf} />}
      >
        <LiveFigure view={Hero} headlineOf={headlineOf} />
        {children}
      </FormScreen>
    </LiveEstimate>
  );
}

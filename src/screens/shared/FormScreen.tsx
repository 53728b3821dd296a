import type { ReactElement, ReactNode } from 'react';
import { Button } from '@/components/Button';
import type { InputForm } from '@/components/form/useInputForm';
import { Screen } from '@/components/layout/Screen';
import { Sheet } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useAppNavigation } from '@/screens/navigator/routes';
import type { Message } from '@/utils/blocks';
import { useDoubt } from './useDoubt';
import { useLeaveGuard } from './useLeaveGuard';
import type { SetupStep } from './useSetupStep';

interface Props<Values> {
  readonly title: string;
  readonly step: SetupStep;
  readonly form: InputForm<Values>;
  /** Stores the values and gives the profile's id. */
  readonly store: (values: Values) => Promise<string>;
  /** Saving would create something, so Back asks instead. */
  readonly creates?: boolean;
  /** A question about values that are valid but unlikely. */
  readonly doubt?: (values: Values) => Message | null;
  readonly pinned?: ReactNode;
  readonly children: ReactNode;
}

/** A screen that is one form. Its button and Back both save valid edits, and Back asks about invalid ones. */
export function FormScreen<Values>({
  title,
  step,
  form,
  store,
  creates,
  doubt,
  pinned,
  children,
}: Props<Values>): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const save = useSave();
  const { isConfirmed, question } = useDoubt();

  /** Resolves to null where the user would rather correct the values. */
  async function submit(onSaved?: (id: string) => void): Promise<boolean | null> {
    const values = await form.validate();
    if (!values) return false;
    if (!(await isConfirmed(doubt?.(values)))) return null;
    return save.run(async () => {
      const id = await store(values);
      form.markSaved();
      onSaved?.(id);
    });
  }
  const leaveQuestion = useLeaveGuard({
    hasUnsavedWork: form.hasChanges,
    rescue: creates ? undefined : submit,
    warning: t(creates ? 'common.discard.unsaved' : 'common.discard.invalid'),
  });

  return (
    <Screen
      title={title}
      onBack={navigation.goBack}
      accessory={step.counter}
      pinned={pinned}
      error={save.error}
      footer={<Button label={step.nextLabel} onPress={() => submit(step.next)} />}
    >
      {children}
      {question && <Sheet {...question} />}
      {leaveQuestion}
    </Screen>
  );
}

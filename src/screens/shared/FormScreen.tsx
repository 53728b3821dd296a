import type { ReactElement, ReactNode } from 'react';
import { Button } from '@/components/Button';
import type { InputForm } from '@/components/form/useInputForm';
import { Screen } from '@/components/layout/Screen';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useAppNavigation } from '@/screens/navigator/routes';
import { useLeaveGuard } from './useLeaveGuard';
import type { SetupStep } from './useSetupStep';

interface Props<Values> {
  readonly title: string;
  readonly step: SetupStep;
  readonly form: InputForm<Values>;
  /** Stores the values and gives the profile's id. */
  readonly store: (values: Values) => Promise<string>;
  readonly pinned?: ReactNode;
  readonly children: ReactNode;
}

/** A screen that is one form. Its button and Back both save valid edits, and Back asks about invalid ones. */
export function FormScreen<Values>({ title, step, form, store, pinned, children }: Props<Values>): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const save = useSave();

  async function submit(onSaved?: (id: string) => void): Promise<boolean> {
    const values = await form.validate();
    if (!values) return false;
    return save.run(async () => {
      const id = await store(values);
      form.markSaved();
      onSaved?.(id);
    });
  }
  const leaveQuestion = useLeaveGuard({
    hasUnsavedWork: form.hasChanges,
    rescue: submit,
    warning: t('common.discard.invalid'),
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
      {leaveQuestion}
    </Screen>
  );
}

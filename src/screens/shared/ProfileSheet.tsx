import { useState, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/Button';
import type { InputForm } from '@/components/form/useInputForm';
import { TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import type { Profile } from '@/modules/profile';
import type { Message } from '@/utils/blocks';
import { FormSheet } from './FormSheet';
import { useDoubt } from './useDoubt';

interface Props<Values> {
  readonly id: string;
  readonly title: string;
  readonly form: InputForm<Values>;
  readonly apply: (stored: Profile, values: Values) => Profile;
  /** For a sheet that edits an entry which is there already. */
  readonly remove?: (stored: Profile) => Profile;
  /** A question about values that are valid but unlikely. */
  readonly doubt?: (values: Values) => Message | null;
  /** Makes it a change of the career that can be undone, under this name. */
  readonly summary?: string;
  readonly onClose: () => void;
  readonly onSaved?: () => void;
  readonly children: ReactNode;
}

/** A sheet whose form changes the profile. */
export function ProfileSheet<Values>({
  id,
  form,
  apply,
  remove,
  doubt,
  summary,
  onClose,
  onSaved,
  title,
  children,
}: Props<Values>): ReactElement {
  const { t } = useWording();
  const { edit, error } = useProfileEdit(id, summary);
  const { isConfirmed, question } = useDoubt();
  const [isRemoving, setRemoving] = useState(false);

  async function store(change: (stored: Profile) => Profile): Promise<void> {
    if (!(await edit(change))) return;
    form.markSaved();
    onClose();
    onSaved?.();
  }
  async function submit(): Promise<void> {
    const values = await form.validate();
    if (values && (await isConfirmed(doubt?.(values)))) await store(stored => apply(stored, values));
  }

  const removal = { ...t('common.removal', { returnObjects: true }), cancel: t('common.cancel') };
  return (
    <FormSheet
      form={form}
      title={title}
      question={
        remove && isRemoving
          ? confirmation(
              removal,
              () => store(remove),
              () => setRemoving(false),
            )
          : question
      }
      onClose={onClose}
      error={error}
      footer={<Button label={t('common.save')} onPress={submit} />}
    >
      {children}
      {remove && (
        <Button kind="quietDanger" icon={TrashIcon} label={removal.confirm} onPress={() => setRemoving(true)} />
      )}
    </FormSheet>
  );
}

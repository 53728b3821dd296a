import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { CopyIcon, PencilIcon, TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { Row } from '@/components/layout/Row';
import { Sheet } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import { planNameRule } from '@/modules/inputs';
import { MAX_COUNT, withChangedPlan, withNewPlan, withoutPlan, type NamedPlan, type Profile } from '@/modules/profile';
import { ProfileSheet } from '@/screens/shared/ProfileSheet';
import type { ProfileProps } from '@/screens/shared/withProfile';

function RenameSheet({
  id,
  profile,
  named,
  onClose,
}: ProfileProps & { named: NamedPlan; onClose: () => void }): ReactElement {
  const wording = useWording();
  const others = profile.otherPlans.filter(other => other.id !== named.id).map(other => other.name);
  const name = planNameRule(wording, [wording.t('plans.main'), ...others]);
  const form = useInputForm<{ name: string }>(() => ({ name }), named);
  return (
    <ProfileSheet
      {...{ id, form, onClose }}
      title={wording.t('plans.rename')}
      apply={(stored, typed) => withChangedPlan(stored, named.id, other => ({ ...other, ...typed }))}
    >
      <TextField form={form} name="name" label={wording.t('plans.nameField')} autoFocus selectTextOnFocus />
    </ProfileSheet>
  );
}

interface Props extends ProfileProps {
  readonly named: NamedPlan;
  readonly error: string | null;
  /** Stores a change, confirms it and leaves the screen. */
  readonly onFinish: (apply: (stored: Profile) => Profile, toast: string) => void;
}

export function PlanActions({ id, profile, named, error, onFinish }: Props): ReactElement {
  const { t } = useWording();
  const [dialog, setDialog] = useState<'rename' | 'delete' | null>(null);
  const close = (): void => setDialog(null);
  const copy = (): void => onFinish(stored => withNewPlan(stored, named.name, named.plan), t('plans.copied'));
  const remove = (): void => onFinish(stored => withoutPlan(stored, named.id), t('plans.deleted'));
  const deletion = {
    title: t('plans.confirmDelete', { name: named.name }),
    text: t('plans.confirmDeleteText'),
    confirm: t('common.delete'),
    cancel: t('common.cancel'),
  };
  return (
    <>
      <Row>
        <Button kind="quiet" icon={PencilIcon} label={t('plans.rename')} onPress={() => setDialog('rename')} />
        {profile.otherPlans.length < MAX_COUNT.otherPlans && (
          <Button kind="quiet" icon={CopyIcon} label={t('plans.copy')} onPress={copy} />
        )}
        <Button kind="quietDanger" icon={TrashIcon} label={t('common.delete')} onPress={() => setDialog('delete')} />
      </Row>
      {dialog === 'rename' && <RenameSheet {...{ id, profile, named }} onClose={close} />}
      {dialog === 'delete' && <Sheet {...confirmation(deletion, remove, close)} error={error} />}
    </>
  );
}

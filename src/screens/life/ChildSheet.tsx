import type { ReactElement } from 'react';
import { MonthField } from '@/components/form/MonthField';
import { useInputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { childForm, withChildFields } from '@/modules/inputs';
import type { Child } from '@/modules/profile';
import { ProfileSheet } from '@/screens/shared/ProfileSheet';
import type { ProfileProps } from '@/screens/shared/withProfile';
import { RemainingField } from './RemainingField';

export function ChildSheet({
  id,
  profile: { facts },
  child,
  onClose,
}: ProfileProps & { child?: Child; onClose: () => void }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const total = child?.claimed ? 0 : facts.complementaryMonths;
  const form = useInputForm(childForm(wording, facts.birthDate, total, useToday()), child ?? {});
  return (
    <ProfileSheet
      id={id}
      title={t('life.children.title')}
      form={form}
      apply={(stored, fields) => withChildFields(stored, child, fields)}
      remove={child && (stored => withChildFields(stored, child, null))}
      onClose={onClose}
    >
      <MonthField form={form} name="birthMonth" label={t('life.children.birthMonth')} />
      <YesNoField
        form={form}
        name="claimed"
        label={t('life.children.who')}
        hint={t('life.children.whoHint')}
        answers={{ yes: t('life.children.me'), no: t('life.children.other') }}
        ifYes={<RemainingField form={form} total={total} />}
      />
    </ProfileSheet>
  );
}

import { useState, type ReactElement } from 'react';
import type { InputForm } from '@/components/form/useInputForm';
import { confirmation } from '@/components/layout/confirmation';
import { Sheet, type SheetProps } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import { useBeforeLeaving } from './useBeforeLeaving';

interface Props<Values> extends SheetProps {
  readonly form: InputForm<Values>;
  /** Shown in place of the form, which keeps what was typed. */
  readonly question?: SheetProps | null;
}

/** A sheet that asks before closing would lose what was typed. */
export function FormSheet<Values>({ form, question, onClose, ...content }: Props<Values>): ReactElement {
  const { t } = useWording();
  const [isAsking, setAsking] = useState(false);
  useBeforeLeaving(form.hasChanges, () => setAsking(true));
  if (question && !isAsking) return <Sheet {...question} error={content.error} />;
  if (!isAsking) return <Sheet {...content} onClose={() => (form.hasChanges() ? setAsking(true) : onClose())} />;
  const discard = { ...t('common.discard', { returnObjects: true }), text: t('common.discard.unsaved') };
  return <Sheet {...confirmation(discard, onClose, () => setAsking(false))} />;
}

import { confirmation } from '@/components/layout/confirmation';
import type { SheetProps } from '@/components/layout/Sheet';
import type { Wording } from '@/modules/i18n';
import type { Message } from '@/utils/blocks';

/** What a sheet shows to ask about a value that is only unlikely. */
export const doubtQuestion = (question: Message, { t }: Wording, onAnswer: (isRight: boolean) => void): SheetProps =>
  confirmation(
    { ...question, confirm: t('common.isRight'), cancel: t('common.correct'), isHarmless: true },
    () => onAnswer(true),
    () => onAnswer(false),
  );

import { useState } from 'react';
import { confirmation } from '@/components/layout/confirmation';
import type { SheetProps } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import type { Message } from '@/utils/blocks';

interface Doubt {
  /** Resolves to whether the user stands by the value. Without a question it does so at once. */
  isConfirmed(question: Message | null | undefined): Promise<boolean>;
  /** To be shown in a sheet. */
  readonly question: SheetProps | null;
}

/** Asks about a value that is valid but unlikely. */
export function useDoubt(): Doubt {
  const { t } = useWording();
  const [question, setQuestion] = useState<SheetProps | null>(null);
  const answers = { confirm: t('common.isRight'), cancel: t('common.correct'), isHarmless: true };

  async function isConfirmed(message: Message | null | undefined): Promise<boolean> {
    if (!message) return true;
    const isRight = await new Promise<boolean>(answer =>
      setQuestion(
        confirmation(
          { ...message, ...answers },
          () => answer(true),
          () => answer(false),
        ),
      ),
    );
    setQuestion(null);
    return isRight;
  }
  return { isConfirmed, question };
}

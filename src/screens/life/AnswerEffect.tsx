import { memo, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { outcomeOf, type Estimate } from '@/modules/estimate';
import { answerEffect } from '@/modules/presentation';
import type { Question } from '@/modules/profile';

export const AnswerEffect = memo(
  ({ question, estimate }: { question: Question; estimate: Estimate }): ReactElement | null => {
    const wording = useWording();
    return outcomeOf(estimate) === 'noCareer' ? null : <Notice {...answerEffect(question, estimate, wording)} />;
  },
);

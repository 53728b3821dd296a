import { memo, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate } from '@/modules/estimate';
import { answerEffect } from '@/modules/presentation';
import type { Question } from '@/modules/profile';

export const AnswerEffect = memo(
  ({ question, estimate }: { question: Question; estimate: Estimate }): ReactElement | null => {
    const effect = answerEffect(question, estimate, useWording());
    return effect && <Notice {...effect} />;
  },
);

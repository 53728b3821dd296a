import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Field } from '@/components/form/Field';
import { Card } from '@/components/layout/Card';
import { useScrollTarget } from '@/components/layout/ScrollBody';
import { Segmented } from '@/components/Segmented';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { NO, YES } from '@/utils/yesNo';

interface Props {
  readonly question: string;
  readonly hint?: string;
  readonly error?: string | null;
  /** Null while it is open. Without it, the entries below are the answer. */
  readonly answer?: boolean | null;
  readonly onAnswer: (isYes: boolean) => void;
  readonly children?: ReactNode;
}

/** A question whose answer is stored at once. */
export function QuestionCard({ question, hint, error, answer, onAnswer, children }: Props): ReactElement {
  const { t } = useWording();
  const given = answer ? YES : NO;
  return (
    <View ref={useScrollTarget(Boolean(error))} collapsable={false}>
      <Card>
        <Text variant="heading" level={2}>
          {question}
        </Text>
        {answer !== undefined && (
          <Field hint={hint} error={error ?? undefined}>
            <Segmented
              label={question}
              options={{ [YES]: t('common.yes'), [NO]: t('common.no') }}
              value={answer === null ? '' : given}
              onChange={choice => onAnswer(choice === YES)}
            />
          </Field>
        )}
        {children}
      </Card>
    </View>
  );
}

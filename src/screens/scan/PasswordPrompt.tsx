import { noop } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Field } from '@/components/form/Field';
import { Input } from '@/components/form/Input';
import { LockIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { sourcesText } from '@/modules/review';
import type { PasswordQuestion } from './useScan';

interface Props {
  readonly question: PasswordQuestion;
  readonly onCancel: () => void;
}

export function PasswordPrompt({ question, onCancel }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const [text, setText] = useState('');
  const error = question.wasWrong && text === '' ? t('scan.password.wrong') : undefined;
  const label = t('scan.password.label');

  function answer(password: string | null): void {
    setText('');
    question.answer(password);
  }

  const footer = (
    <Row>
      <Button kind="secondary" label={t('scan.leaveOut')} onPress={() => answer(null)} />
      <Button label={t('scan.password.open')} onPress={() => answer(text)} />
    </Row>
  );
  return (
    <Screen title={t('scan.title')} onBack={onCancel} footer={footer}>
      <Notice announces icon={LockIcon} title={t('scan.password.title')} text={sourcesText([question], wording)} />
      <Card>
        <Field label={label} hint={t('scan.password.hint')} error={error}>
          <Input
            field={{ text, error, setText, inputRef: noop, leave: noop }}
            label={label}
            autoFocus
            secureTextEntry
            autoCapitalize="none"
            onSubmitEditing={() => answer(text)}
          />
        </Field>
      </Card>
    </Screen>
  );
}

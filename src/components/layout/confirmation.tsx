import { Button } from '../Button';
import { Text } from '../Text';
import { Row } from './Row';
import type { SheetProps } from './Sheet';

interface Question {
  readonly title: string;
  readonly text: string;
  readonly confirm: string;
  readonly cancel: string;
  /** Confirming loses nothing. */
  readonly isHarmless?: boolean;
}

/**
 * What a sheet shows to ask before going on. It is content and no component, so that an open sheet can turn
 * into the question: iOS cannot present one dialog while another is closing.
 */
export function confirmation(question: Question, onConfirm: () => void, onCancel: () => void): SheetProps {
  return {
    title: question.title,
    onClose: onCancel,
    children: <Text color="muted">{question.text}</Text>,
    footer: (
      <Row>
        <Button kind="secondary" label={question.cancel} onPress={onCancel} />
        <Button kind={question.isHarmless ? 'primary' : 'danger'} label={question.confirm} onPress={onConfirm} />
      </Row>
    ),
  };
}

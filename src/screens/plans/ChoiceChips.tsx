import type { ReactElement } from 'react';
import { Chips } from '@/components/Chips';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate } from '@/modules/estimate';
import { openChoices, type ChoiceKind } from '@/modules/inputs';

interface Props {
  readonly title: string;
  readonly estimate: Estimate;
  readonly onChoose: (kind: ChoiceKind) => void;
}

export function ChoiceChips({ title, estimate, onChoose }: Props): ReactElement | null {
  const { t } = useWording();
  const choices = openChoices(estimate);
  if (choices.length === 0) return null;
  return (
    <>
      <Text variant="heading" level={2}>
        {title}
      </Text>
      <Chips label={title} values={choices} nameOf={kind => t(`plans.choice.${kind}`)} onPress={onChoose} />
    </>
  );
}

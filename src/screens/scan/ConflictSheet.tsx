import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FigureTable } from '@/components/figures/FigureTable';
import { Sheet } from '@/components/layout/Sheet';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { figuresTable, type Conflict } from '@/modules/review';

interface Props {
  readonly conflict: Conflict;
  readonly onChoose: (keepsOwn: boolean) => void;
  readonly onClose: () => void;
}

export function ConflictSheet({ conflict: { kept, read }, onChoose, onClose }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const title = t('review.conflict.title', { year: read.year });
  const mine = kept ? 'corrected' : 'deleted';
  const lines = [
    ...(kept ? [{ name: t('review.conflict.mine'), ...kept }] : []),
    { name: t('review.conflict.page'), ...read },
  ];
  const footer = (
    <>
      <Button label={t(`review.conflict.${mine}.keep`)} onPress={() => onChoose(true)} />
      <Button kind="secondary" label={t('review.conflict.takePage')} onPress={() => onChoose(false)} />
    </>
  );
  return (
    <Sheet title={title} onClose={onClose} footer={footer}>
      <Text color="muted">{t(`review.conflict.${mine}.text`)}</Text>
      <FigureTable table={figuresTable(String(read.year), lines, wording)} label={title} />
    </Sheet>
  );
}

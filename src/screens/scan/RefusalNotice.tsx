import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FileTextIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { sourcesText, type RefusedPaper } from '@/modules/review';
import { useAppNavigation } from '@/screens/navigator/routes';

interface Props {
  readonly id: string;
  readonly paper: RefusedPaper;
  readonly wantsLetter: boolean;
  readonly onReadAnyway: (paper: RefusedPaper) => void;
}

export function RefusalNotice({ id, paper, wantsLetter, onReadAnyway }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const { country, pages } = paper;
  const other = wantsLetter ? 'notLetter' : 'notStatement';
  const why = wantsLetter ? 'notLetter' : country ? 'foreign' : 'notStatement';
  return (
    <Notice
      announces
      tone="attention"
      icon={FileTextIcon}
      title={t(`scan.refusal.title.${country ?? other}`)}
      text={t(`scan.refusal.text.${why}`, { files: sourcesText(pages, wording) })}
    >
      <Row>
        {country && (
          <Button
            kind="quiet"
            label={t('scan.refusal.enterAbroad')}
            onPress={() => navigation.navigate('Life', { id, addsAbroad: country })}
          />
        )}
        <Button kind="quiet" label={t('scan.refusal.readAnyway')} onPress={() => onReadAnyway(paper)} />
      </Row>
    </Notice>
  );
}

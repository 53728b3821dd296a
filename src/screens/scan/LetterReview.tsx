import { useMemo, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/Button';
import { useInputForm } from '@/components/form/useInputForm';
import { FileTextIcon, PlusIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { Notice } from '@/components/Notice';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { readGermanLetter } from '@/modules/documents';
import { withGermanLetter } from '@/modules/profile';
import { letterForm, letterStatus, replacedPointsText } from '@/modules/review';
import type { Page, StatementContext } from '@/modules/scan';
import { useAppNavigation } from '@/screens/navigator/routes';
import { LetterDateField, PointsField } from '@/screens/shared/letterFields';
import type { ProfileProps } from '@/screens/shared/withProfile';

interface Props extends ProfileProps {
  readonly pages: readonly Page[];
  readonly context: StatementContext;
  readonly notices: ReactNode;
  readonly onAddPage: () => void;
  readonly onDone: (isSaved: boolean) => void;
}

/** The points and the date of the German fund's letter, for the user to confirm. */
export function LetterReview({ id, profile, pages, context, notices, onAddPage, onDone }: Props): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const { showToast } = useServices();
  const [profiles, save] = [useProfileActions(), useSave()];
  const { birthDate, german } = profile.facts;
  const { today } = context;
  const letter = useMemo(() => readGermanLetter(pages, context), [pages, context]);
  const form = useInputForm(letterForm(wording, birthDate, today), {
    points: letter.points ?? undefined,
    statementDate: letter.statementDate ?? undefined,
  });
  const isWhole = letter.points !== null && letter.statementDate !== null;
  const replaced = replacedPointsText(letter, german, wording);

  async function confirm(): Promise<void> {
    const values = await form.validate();
    if (!values || !(await save.run(() => profiles.update(id, stored => withGermanLetter(stored, values))))) return;
    showToast(t('scan.letter.saved', { points: format.number(values.points, 4) }));
    onDone(true);
  }

  const footer = (
    <Row>
      <Button kind="secondary" label={t('scan.leaveOut')} onPress={() => onDone(false)} />
      <Button label={t('common.confirm')} onPress={confirm} />
    </Row>
  );
  return (
    <Screen title={t('scan.letter.title')} onBack={navigation.goBack} footer={footer} error={save.error}>
      {notices}
      <Notice announces tone={isWhole ? 'good' : 'attention'} icon={FileTextIcon} {...letterStatus(letter, wording)}>
        {!isWhole && <Button kind="quiet" icon={PlusIcon} label={t('review.addPage')} onPress={onAddPage} />}
      </Notice>
      <Card roomy>
        <PointsField form={form} />
        <LetterDateField form={form} birthDate={birthDate} />
      </Card>
      {replaced && <Notice text={replaced} />}
    </Screen>
  );
}

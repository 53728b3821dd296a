import { useState } from 'react';
import { Button } from '@/components/Button';
import type { SheetProps } from '@/components/layout/Sheet';
import { Text } from '@/components/Text';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useCareerEdit } from '@/context/useCareerChange';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { importSummary } from '@/modules/presentation';
import {
  importYears,
  joinedYears,
  overwrites,
  unlistedEstimates,
  type ImportChoices,
  type NewYear,
} from '@/modules/profile';
import { overwriteQuestion } from './overwriteQuestion';
import type { ProfileProps } from './withProfile';

interface YearImport {
  /** Asks what has to be asked, then stores the years. */
  start(years: readonly NewYear[], choices?: Partial<ImportChoices>): Promise<void>;
  /** To be shown in a sheet. */
  readonly question: SheetProps | null;
  readonly error: string | null;
}

/** Brings scanned or filled years into the career, in a way that can be undone. */
export function useYearImport({ id, profile }: ProfileProps, onImported: () => void): YearImport {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const { showToast } = useServices();
  const editCareer = useCareerEdit(id);
  const save = useSave();
  const [asked, setAsked] = useState<Omit<SheetProps, 'onClose'> | null>(null);
  const { career } = profile.facts;

  function earlierQuestion(years: number[], onChoose: (keeps: boolean) => void): Omit<SheetProps, 'onClose'> {
    const values = { count: years.length, first: Math.min(...years), last: Math.max(...years) };
    return {
      title: t('career.earlier.title', values),
      children: <Text color="muted">{t('career.earlier.text', values)}</Text>,
      footer: (
        <>
          <Button label={t('career.earlier.remove')} onPress={() => onChoose(false)} />
          <Button kind="secondary" label={t('career.earlier.keep')} onPress={() => onChoose(true)} />
        </>
      ),
    };
  }

  async function start(years: readonly NewYear[], choices: Partial<ImportChoices> = {}): Promise<void> {
    const joined = choices.joins ? joinedYears(career, years, today).map(row => row.year) : [];
    const disputed = overwrites(career, years).filter(({ after }) => !joined.includes(after.year));
    const { earlier } = unlistedEstimates(career, years);
    if (disputed.length > 0 && choices.replaces === undefined) {
      return setAsked(overwriteQuestion(disputed, wording, replaces => start(years, { ...choices, replaces })));
    }
    if (earlier.length > 0 && choices.keepsEarlier === undefined) {
      return setAsked(earlierQuestion(earlier, keepsEarlier => start(years, { ...choices, keepsEarlier })));
    }
    await save.run(async () => {
      const summary = await editCareer(stored => {
        const result = importYears(
          stored,
          years,
          { joins: false, replaces: false, keepsEarlier: true, ...choices },
          today,
        );
        return { profile: result.profile, summary: importSummary(result.counts, wording) };
      });
      setAsked(null);
      if (years.some(row => row.source === 'scan')) showToast(summary);
      onImported();
    });
  }
  return {
    start,
    question: asked && { ...asked, error: save.error, onClose: () => setAsked(null) },
    error: save.error,
  };
}

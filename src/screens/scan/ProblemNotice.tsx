import type { ReactElement, ReactNode } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import type { ScanProblem } from '@/modules/review';
import { MAX_PAGES, MAX_PHOTO_MEGABYTES } from '@/modules/scan';

interface Props {
  readonly problems: readonly ScanProblem[];
  /** Says how many photos were left out, where others were read. */
  readonly saysCount?: boolean;
  readonly children?: ReactNode;
}

export function ProblemNotice({ problems, saysCount, children }: Props): ReactElement | null {
  const { t } = useWording();
  if (problems.length === 0) return null;
  const count = problems.filter(problem => problem === 'noTable' || problem === 'failed').length;
  return (
    <Notice
      announces
      tone="attention"
      title={saysCount && count > 0 ? t('scan.skipped', { count }) : undefined}
      text={t(`scan.problem.${problems[0]}`, { pages: MAX_PAGES, megabytes: MAX_PHOTO_MEGABYTES })}
    >
      {children}
    </Notice>
  );
}

import type { ReactElement, ReactNode } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { outcomeTexts, type Outcome, type RefusedPaper } from '@/modules/review';
import { RefusalNotice } from './RefusalNotice';

export interface OutcomeProps {
  readonly id: string;
  readonly outcome: Outcome;
  readonly wantsLetter: boolean;
  readonly onReadAnyway: (paper: RefusedPaper) => void;
}

/** What became of the files that are not in the scan. Children are the ways on, shown with the last problem. */
export function OutcomeNotices({ outcome, children, ...rest }: OutcomeProps & { children?: ReactNode }): ReactElement {
  const notices = outcomeTexts(outcome, rest.wantsLetter, useWording());
  return (
    <>
      {outcome.refused.map((paper, index) => (
        <RefusalNotice key={index} {...rest} paper={paper} />
      ))}
      {notices.map(notice => (
        <Notice key={notice.text} announces tone="attention" {...notice}>
          {notice === notices.at(-1) && children}
        </Notice>
      ))}
    </>
  );
}

import { compact } from 'es-toolkit';
import type { Headline, Message, Section } from '@/utils/blocks';
import type { Plot } from './plot';

export type Card = Partial<Section & Headline & Message> & {
  readonly plot?: Plot;
  /** A class of the stylesheet. */
  readonly look?: 'headline' | 'prose' | 'bare';
};

/** A row of cards that is never split across pages. */
export interface Band {
  /** A heading, which the band keeps on the same page as its cards. */
  readonly chapter?: string;
  readonly cards: readonly Card[];
  readonly footnotes?: readonly string[];
}

/** A chapter of rows. Empty rows drop out, and a chapter without rows has no heading. */
export const chapter = (title: string | undefined, rows: readonly (readonly (Card | null | false)[])[]): Band[] =>
  rows
    .map(row => compact(row))
    .filter(cards => cards.length > 0)
    .map((cards, index) => ({ chapter: index === 0 ? title : undefined, cards }));

import type { ReactElement, ReactNode } from 'react';
import type { Fact, Section } from '@/utils/blocks';
import { Disclosure } from '../Disclosure';
import { Card } from '../layout/Card';
import { Text } from '../Text';
import { FactRow } from './FactRow';
import { FigureTable } from './FigureTable';

const factRow = (fact: Fact, place: number): ReactElement => <FactRow key={place} fact={fact} />;

const paragraph = (text: string): ReactElement => (
  <Text key={text} variant="small" color="muted">
    {text}
  </Text>
);

/** Children stand between the facts and the notes. */
export function SectionCard({ section, children }: { section: Section; children?: ReactNode }): ReactElement {
  const { title, intro, table, facts, detail, notes } = section;
  return (
    <Card>
      <Text variant="heading" level={2}>
        {title}
      </Text>
      {intro !== undefined && paragraph(intro)}
      {table && <FigureTable table={table} label={title} />}
      {facts.map(factRow)}
      {detail && <Disclosure title={detail.title}>{detail.facts.map(factRow)}</Disclosure>}
      {children}
      {notes?.map(paragraph)}
    </Card>
  );
}

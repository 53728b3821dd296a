import { chunk, partition } from 'es-toolkit';
import type { ReactElement } from 'react';
import { Disclosure } from '@/components/Disclosure';
import { Field } from '@/components/form/Field';
import { Card } from '@/components/layout/Card';
import { Notice } from '@/components/Notice';
import { Segmented } from '@/components/Segmented';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { DEFAULT_CHOICE, type Choices, type Match } from '@/modules/backup';
import type { ProfileToStore } from '@/modules/storage';
import { LANGUAGE_NAMES } from '@/utils/language';
import { MatchRow } from './MatchRow';
import type { ComparedBackup } from './useChosenBackup';

/** More profiles than this get one question together, and the rest of their list folds away. */
const A_HANDFUL = 5;

interface Props extends ComparedBackup {
  readonly writes: readonly ProfileToStore[];
  readonly choices: Choices;
  readonly onChoose: (choices: Choices) => void;
}

export function BackupContents({ backup, matches, replacesDamaged, writes, choices, onChoose }: Props): ReactElement {
  const { t, format } = useWording();
  const { settings, savedOn } = backup;
  const [clashes, others] = partition(matches, match => match.status === 'differs');

  const row = (match: Match): ReactElement => <MatchRow key={match.incoming.id} match={match} writes={writes} />;
  const list = (group: Match[]): ReactElement => (
    <>
      {group.slice(0, A_HANDFUL).map(row)}
      {group.length > A_HANDFUL && (
        <Disclosure title={t('backup.restore.more', { count: group.length - A_HANDFUL })}>
          {group.slice(A_HANDFUL).map(row)}
        </Disclosure>
      )}
    </>
  );

  function question(group: Match[]): ReactElement {
    const ids = group.map(match => match.incoming.id);
    const choice = choices[ids[0]] ?? DEFAULT_CHOICE;
    const label = t('backup.restore.question', { count: group.length });
    return (
      <Card roomy key={ids[0]}>
        {list(group)}
        <Field label={label} hint={t(`backup.restore.effects.${choice}`)}>
          <Segmented
            label={label}
            options={t('backup.restore.choices', { returnObjects: true })}
            value={choice}
            onChange={chosen => onChoose(Object.fromEntries(ids.map(id => [id, chosen])))}
          />
        </Field>
      </Card>
    );
  }

  return (
    <>
      <Text color="muted" testID="backup-holds">
        {t('backup.restore.holds', { date: format.date(savedOn), count: matches.length })}
      </Text>
      {replacesDamaged && <Notice tone="attention" text={t('backup.restore.replacesDamaged')} />}
      {chunk(clashes, clashes.length > A_HANDFUL ? clashes.length : 1).map(question)}
      {others.length > 0 && <Card roomy>{list(others)}</Card>}
      {settings && (
        <Text variant="small" color="muted">
          {t('backup.restore.settings', {
            language: LANGUAGE_NAMES[settings.language],
            rounding: t(`settings.rounding.${settings.rounding}`),
          })}
        </Text>
      )}
    </>
  );
}

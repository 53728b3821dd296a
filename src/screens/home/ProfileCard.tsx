import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { TrashIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useWording } from '@/context/SettingsProvider';
import { yearOfDate } from '@/utils/calendar';
import { space } from '@/utils/theme';

interface Props {
  readonly profile: ProfileSummary;
  readonly onOpen: () => void;
  readonly onDelete: () => void;
}

export function ProfileCard({ profile, onOpen, onDelete }: Props): ReactElement {
  const { t, format } = useWording();
  const { label, birthDate, outcome, luxembourg, german } = profile;
  return (
    <Card style={styles.card}>
      <Touchable onPress={onOpen} style={styles.content}>
        <View style={styles.name}>
          <Text variant="heading">{label}</Text>
          <Text variant="small" color="muted">
            {t('home.born', { year: yearOfDate(birthDate) })}
          </Text>
        </View>
        {luxembourg && (
          <View>
            <Text variant="figure" color="primary" tabular>
              {format.money(luxembourg.gross)}
            </Text>
            <Text variant="small" color="muted">
              {t('home.figure', { month: format.month(luxembourg.start) })}
            </Text>
          </View>
        )}
        {outcome !== 'pension' && <Text color="attention">{t(`notices.${outcome}.title`)}</Text>}
        {german !== null && (
          <Text variant="smallStrong">{t('home.german', { amount: format.money(german.gross) })}</Text>
        )}
      </Touchable>
      <View style={styles.delete}>
        <IconButton icon={TrashIcon} label={t('home.deleteNamed', { label })} color="muted" onPress={onDelete} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0 },
  content: { gap: space.s, padding: space.l },
  name: { paddingRight: space.xxl },
  delete: { position: 'absolute', top: space.xs, right: space.xs },
});

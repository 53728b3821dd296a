import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { EllipsisVerticalIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useWording } from '@/context/SettingsProvider';
import { yearOfDate } from '@/utils/calendar';
import { space } from '@/utils/theme';
import { ProfileFigures } from './ProfileFigures';

interface Props {
  readonly profile: ProfileSummary;
  readonly onOpen: () => void;
  readonly onMenu: () => void;
}

export function ProfileCard({ profile: { label, birthDate, figures }, onOpen, onMenu }: Props): ReactElement {
  const { t } = useWording();
  return (
    <Card style={styles.card}>
      <Touchable onPress={onOpen} style={styles.content}>
        <View style={styles.name}>
          <Text variant="heading">{label}</Text>
          <Text variant="small" color="muted">
            {t('home.born', { year: yearOfDate(birthDate) })}
          </Text>
        </View>
        <ProfileFigures figures={figures} />
      </Touchable>
      <View style={styles.menu}>
        <IconButton icon={EllipsisVerticalIcon} label={t('home.menuOf', { label })} color="muted" onPress={onMenu} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0 },
  content: { gap: space.s, padding: space.l },
  name: { paddingRight: space.xxl },
  menu: { position: 'absolute', top: space.xs, right: space.xs },
});

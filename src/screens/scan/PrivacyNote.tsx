import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/Icon';
import { ShieldCheckIcon } from '@/components/icons';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { space } from '@/utils/theme';

export function PrivacyNote(): ReactElement {
  return (
    <View style={styles.row}>
      <Icon shape={ShieldCheckIcon} color="muted" size={16} />
      <Text variant="small" color="muted" style={styles.text}>
        {useWording().t('scan.privacy')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.s },
  text: { flexShrink: 1 },
});

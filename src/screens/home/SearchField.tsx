import { noop } from 'es-toolkit';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Input } from '@/components/form/Input';
import { Icon } from '@/components/Icon';
import { IconButton } from '@/components/IconButton';
import { SearchIcon, XIcon } from '@/components/icons';
import { useWording } from '@/context/SettingsProvider';
import { space, TOUCH_TARGET } from '@/utils/theme';

export function SearchField({ text, onChange }: { text: string; onChange: (text: string) => void }): ReactElement {
  const { t } = useWording();
  const field = { text, setText: onChange, error: undefined, inputRef: noop, leave: noop };
  const label = t('home.search.label');
  return (
    <View style={styles.frame}>
      <Input field={field} label={label} placeholder={label} enterKeyHint="search" style={styles.input} />
      <View style={styles.icon}>
        <Icon shape={SearchIcon} color="muted" />
      </View>
      {text !== '' && (
        <View style={styles.clear}>
          <IconButton icon={XIcon} label={t('home.search.clear')} color="muted" onPress={() => onChange('')} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { justifyContent: 'center' },
  input: { paddingHorizontal: TOUCH_TARGET },
  icon: { position: 'absolute', left: space.m, pointerEvents: 'none' },
  clear: { position: 'absolute', right: space.xs },
});

import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { radius, space, type Colors } from '@/utils/theme';
import { Icon } from './Icon';
import type { IconShape } from './icons';
import { useColors } from './style/ThemeProvider';
import { Text } from './Text';
import { Touchable } from './Touchable';

type Kind = 'primary' | 'secondary' | 'quiet' | 'danger' | 'quietDanger';

const LOOKS: Record<Kind, { ground?: keyof Colors; ink: keyof Colors }> = {
  primary: { ground: 'primary', ink: 'onPrimary' },
  secondary: { ground: 'tint', ink: 'primary' },
  quiet: { ink: 'primary' },
  danger: { ground: 'error', ink: 'onError' },
  quietDanger: { ink: 'error' },
};

interface Props {
  readonly label: string;
  readonly onPress: () => void;
  readonly kind?: Kind;
  readonly icon?: IconShape;
}

export function Button({ label, onPress, kind = 'primary', icon }: Props): ReactElement {
  const colors = useColors();
  const { ground, ink } = LOOKS[kind];
  return (
    <Touchable
      onPress={onPress}
      style={[styles.button, ground && [styles.filled, { backgroundColor: colors[ground] }]]}
    >
      {icon && <Icon shape={icon} color={ink} />}
      <Text variant="heading" color={ink} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    borderRadius: radius.control,
  },
  filled: { minHeight: 52 },
  label: { flexShrink: 1, textAlign: 'center' },
});

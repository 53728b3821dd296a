import type { ReactElement } from 'react';
import { radius, type Colors } from '@/utils/theme';
import { Icon } from './Icon';
import type { IconShape } from './icons';
import { themedStyles } from './style/themedStyles';
import { Touchable } from './Touchable';

interface Props {
  readonly icon: IconShape;
  readonly label: string;
  readonly onPress: () => void;
  readonly color?: keyof Colors;
  /** The look and behaviour of a stepper's button. */
  readonly steps?: boolean;
}

export function IconButton({ icon, label, onPress, color, steps }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable aria-label={label} onPress={onPress} repeats={steps} style={[styles.button, steps && styles.tinted]}>
      <Icon shape={icon} color={color} size={steps ? 18 : 22} />
    </Touchable>
  );
}

const useStyles = themedStyles(colors => ({
  button: { alignItems: 'center', borderRadius: radius.control },
  tinted: { backgroundColor: colors.tint },
}));

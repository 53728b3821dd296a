import type { ReactElement } from 'react';
import { Icon } from '@/components/Icon';
import type { IconShape } from '@/components/icons';
import { themedStyles } from '@/components/style/themedStyles';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { radius, space } from '@/utils/theme';

export function ActionTile({
  icon,
  label,
  onPress,
}: {
  icon: IconShape;
  label: string;
  onPress: () => void;
}): ReactElement {
  const styles = useStyles();
  return (
    <Touchable onPress={onPress} style={styles.tile}>
      <Icon shape={icon} size={22} />
      <Text variant="smallStrong" color="primary" style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(colors => ({
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: space.xs,
    paddingHorizontal: space.xs,
    paddingVertical: space.m,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
  label: { textAlign: 'center' },
}));

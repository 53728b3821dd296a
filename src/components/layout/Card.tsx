import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';
import { radius, space } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';

interface Props extends ViewProps {
  /** More room between the children, as fields need. */
  readonly roomy?: boolean;
}

export function Card({ roomy, style, ...props }: Props): ReactElement {
  const styles = useStyles();
  return <View {...props} style={[styles.card, roomy && styles.roomy, style]} />;
}

const useStyles = themedStyles(colors => ({
  card: {
    gap: space.s,
    padding: space.l,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  roomy: { gap: space.l },
}));

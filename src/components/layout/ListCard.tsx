import { Children, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { space } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';
import { Card } from './Card';

/** A card of rows with a rule between them. */
export function ListCard({ children }: { children: ReactNode }): ReactElement {
  const styles = useStyles();
  return (
    <Card style={styles.list}>
      {Children.map(Children.toArray(children), (row, index) => (
        <View style={index > 0 && styles.ruled}>{row}</View>
      ))}
    </Card>
  );
}

const useStyles = themedStyles(colors => ({
  list: { gap: 0, paddingVertical: space.xs },
  ruled: { borderTopWidth: 1, borderTopColor: colors.border },
}));

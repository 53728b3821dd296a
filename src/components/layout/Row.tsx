import { Children, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { useTheme } from '../style/ThemeProvider';

interface Props {
  /** The least width of each child. Without it, a child asks for the width of its content. */
  readonly itemWidth?: number;
  readonly children: ReactNode;
}

/** Sets its children side by side where they fit, and below each other where they do not. */
export function Row({ itemWidth, children }: Props): ReactElement {
  const { scaled } = useTheme();
  const item = [styles.item, itemWidth !== undefined && { flexBasis: scaled(itemWidth) }];
  return (
    <View style={styles.row}>
      {Children.map(Children.toArray(children), child => (
        <View style={item}>{child}</View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.s },
  item: { flexGrow: 1, maxWidth: '100%' },
});

import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { Icon } from './Icon';
import { ChevronDownIcon, ChevronUpIcon } from './icons';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  readonly title: string;
  readonly startsOpen?: boolean;
  /** Keeps it open, so that an error inside cannot be hidden. */
  readonly staysOpen?: boolean;
  readonly children: ReactNode;
}

export function Disclosure({ title, startsOpen = false, staysOpen = false, children }: Props): ReactElement {
  const [isOpened, setOpened] = useState(startsOpen);
  if (staysOpen && !isOpened) setOpened(true);
  return (
    <View>
      <Touchable aria-expanded={isOpened} onPress={() => setOpened(!isOpened)} style={styles.row}>
        <Text variant="strong" color="primary" style={styles.title}>
          {title}
        </Text>
        <Icon shape={isOpened ? ChevronUpIcon : ChevronDownIcon} />
      </Touchable>
      {isOpened && <View style={styles.content}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.s, paddingVertical: space.s },
  title: { flex: 1 },
  content: { gap: space.m, paddingTop: space.xs, paddingBottom: space.m },
});

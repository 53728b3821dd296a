import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { Icon } from './Icon';
import { CircleAlertIcon } from './icons';
import { Text } from './Text';
import { useAnnouncement } from './useAnnouncement';

interface Props {
  readonly picture: ReactNode;
  readonly title: string;
  readonly text?: string;
}

/** Fills a screen that has nothing else to show: it is empty, busy or has failed. */
export function EmptyState({ picture, title, text }: Props): ReactElement {
  useAnnouncement(title);
  return (
    <View aria-live="polite" style={styles.state}>
      <View style={styles.picture}>{picture}</View>
      <Text variant="title" level={2} style={styles.centred}>
        {title}
      </Text>
      {text !== undefined && (
        <Text color="muted" style={styles.centred}>
          {text}
        </Text>
      )}
    </View>
  );
}

export function FailureState(props: Omit<Props, 'picture'>): ReactElement {
  return <EmptyState {...props} picture={<Icon shape={CircleAlertIcon} size={56} />} />;
}

const styles = StyleSheet.create({
  state: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: space.s, padding: space.s },
  picture: { marginBottom: space.s },
  centred: { textAlign: 'center' },
});

import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { Icon } from '../Icon';
import { CircleAlertIcon } from '../icons';
import { Text } from '../Text';
import { useAnnouncement } from '../useAnnouncement';

interface Props {
  readonly label?: string;
  readonly hint?: string;
  readonly error?: string;
  readonly children: ReactNode;
}

/** The label above a control, and its error and hint below. */
export function Field({ label, hint, error, children }: Props): ReactElement {
  useAnnouncement(error);
  return (
    <View style={styles.field}>
      {label !== undefined && <Text variant="strong">{label}</Text>}
      {children}
      {error !== undefined && (
        <View role="alert" aria-live="polite" style={styles.error}>
          <Icon shape={CircleAlertIcon} color="error" size={18} />
          <Text variant="small" color="error" style={styles.message}>
            {error}
          </Text>
        </View>
      )}
      {hint !== undefined && (
        <Text variant="small" color="muted">
          {hint}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6 },
  error: { flexDirection: 'row', gap: space.xs },
  message: { flex: 1 },
});

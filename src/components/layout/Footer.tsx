import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { space } from '@/utils/theme';
import { Notice } from '../Notice';
import { column } from './column';

export interface FooterProps {
  /** The buttons. */
  readonly footer?: ReactNode;
  /** A failed save, shown beside the button that caused it. */
  readonly error?: string | null;
}

const MAX_SHARE = 0.45;

/** With very large text it scrolls, so that it never crowds out the content. */
export function Footer({ footer, error }: FooterProps): ReactElement | null {
  const maxHeight = useWindowDimensions().height * MAX_SHARE;
  if (!footer && !error) return null;
  return (
    <ScrollView
      style={[styles.frame, { maxHeight }]}
      contentContainerStyle={[column, styles.footer]}
      keyboardShouldPersistTaps="handled"
      alwaysBounceVertical={false}
    >
      {error ? <Notice tone="error" text={error} /> : null}
      {footer}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  frame: { flexGrow: 0, flexShrink: 0 },
  footer: { gap: space.s, paddingTop: space.s, paddingBottom: space.l },
});

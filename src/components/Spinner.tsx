import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { useColors } from './style/ThemeProvider';

export function Spinner(): ReactElement {
  const { t } = useTranslation();
  return (
    <ActivityIndicator
      aria-label={t('common.loading')}
      color={useColors().primary}
      size="large"
      style={styles.centred}
    />
  );
}

const styles = StyleSheet.create({
  // Not `flexGrow`, with which Yoga would stretch a parent that only wraps the spinner.
  centred: { marginVertical: 'auto' },
});

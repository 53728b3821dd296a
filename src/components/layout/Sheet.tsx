import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, Modal, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { COLUMN_WIDTH, space } from '@/utils/theme';
import { IconButton } from '../IconButton';
import { XIcon } from '../icons';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';
import { column } from './column';
import { Footer, type FooterProps } from './Footer';
import { ScrollBody } from './ScrollBody';

export interface SheetProps extends FooterProps {
  readonly title: string;
  readonly onClose: () => void;
  readonly children: ReactNode;
}

/** A dialog at the bottom of the screen, open for as long as it is rendered. */
export function Sheet({ title, onClose, footer, error, children }: SheetProps): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { paddingTop: top + space.l }]}>
        <View onAccessibilityEscape={onClose} style={[styles.sheet, { paddingBottom: bottom }]}>
          <View style={[column, styles.header]}>
            <Text variant="title" level={2} style={styles.title}>
              {title}
            </Text>
            <IconButton icon={XIcon} label={t('common.close')} color="muted" onPress={onClose} />
          </View>
          <ScrollBody>{children}</ScrollBody>
          <Footer footer={footer} error={error} />
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const useStyles = themedStyles(colors => ({
  scrim: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', backgroundColor: colors.scrim },
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    borderTopLeftRadius: space.xl,
    borderTopRightRadius: space.xl,
    backgroundColor: colors.card,
  },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingTop: space.l,
    paddingBottom: space.s,
    paddingRight: space.xs,
  },
  title: { flex: 1 },
}));

import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { themedStyles } from '../style/themedStyles';
import { Footer, type FooterProps } from './Footer';
import { Header, type HeaderProps } from './Header';
import { ScrollBody } from './ScrollBody';

interface Props extends Partial<HeaderProps>, FooterProps {
  readonly pinned?: ReactNode;
  /** The content returns to its top whenever this changes. */
  readonly scrollKey?: number;
  /** For content that scrolls by itself. Without a footer it also reaches the bottom edge, as a tab bar does. */
  readonly fills?: boolean;
  readonly children: ReactNode;
}

/** The one owner of the safe area, the keyboard and scrolling. */
export function Screen({
  title,
  onBack,
  accessory,
  pinned,
  scrollKey,
  fills,
  footer,
  error,
  children,
}: Props): ReactElement {
  const styles = useStyles();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const paddingBottom = fills && !footer ? 0 : bottom;
  return (
    <View role="main" style={[styles.page, { paddingTop: top, paddingBottom, paddingLeft: left, paddingRight: right }]}>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        {title !== undefined && <Header title={title} onBack={onBack} accessory={accessory} />}
        <View style={styles.fill}>
          {fills ? (
            children
          ) : (
            <ScrollBody pinned={pinned} scrollKey={scrollKey}>
              {children}
            </ScrollBody>
          )}
        </View>
        <Footer footer={footer} error={error} />
      </KeyboardAvoidingView>
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  page: { flex: 1, backgroundColor: colors.page },
  fill: { flex: 1 },
}));

import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space, type Colors } from '@/utils/theme';
import { Icon } from './Icon';
import { CheckIcon, CircleAlertIcon, InfoIcon, TriangleAlertIcon, type IconShape } from './icons';
import { Card } from './layout/Card';
import { useColors } from './style/ThemeProvider';
import { Text } from './Text';
import { TextLink, type Action } from './TextLink';
import { useAnnouncement } from './useAnnouncement';

type Tone = 'plain' | 'good' | 'attention' | 'error';

const LOOKS: Record<Tone, { icon: IconShape } & Record<'ground' | 'border' | 'accent', keyof Colors>> = {
  plain: { icon: InfoIcon, ground: 'card', border: 'border', accent: 'primary' },
  good: { icon: CheckIcon, ground: 'tint', border: 'tint', accent: 'primary' },
  attention: { icon: TriangleAlertIcon, ground: 'attentionGround', border: 'attentionBorder', accent: 'attention' },
  error: { icon: CircleAlertIcon, ground: 'errorGround', border: 'error', accent: 'error' },
};

interface Props {
  readonly tone?: Tone;
  readonly icon?: IconShape;
  readonly title?: string;
  readonly text: string;
  /** Has screen readers say it as soon as it appears or changes. */
  readonly announces?: boolean;
  readonly action?: Action;
  readonly children?: ReactNode;
}

export function Notice({
  tone = 'plain',
  icon,
  title,
  text,
  announces = tone === 'error',
  action,
  children,
}: Props): ReactElement {
  const colors = useColors();
  const look = LOOKS[tone];
  useAnnouncement(announces ? [title, text].join('\n') : undefined);
  return (
    <Card style={{ backgroundColor: colors[look.ground], borderColor: colors[look.border] }}>
      <View role={announces ? 'alert' : undefined} aria-live={announces ? 'polite' : undefined} style={styles.row}>
        <Icon shape={icon ?? look.icon} color={look.accent} />
        <View style={styles.words}>
          {title !== undefined && <Text variant="strong">{title}</Text>}
          <Text variant="small" color={title ? 'muted' : 'text'}>
            {text}
          </Text>
        </View>
      </View>
      {action && (
        <View style={styles.action}>
          <TextLink {...action} color={look.accent} />
        </View>
      )}
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.m },
  action: { marginLeft: space.xxl, marginVertical: -space.s },
  words: { flex: 1, gap: 2 },
});

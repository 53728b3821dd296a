import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Headline, Message } from '@/utils/blocks';
import { radius, space } from '@/utils/theme';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';
import { useAnnouncement } from '../useAnnouncement';
import { FactRow } from './FactRow';

function Figure({ headline, isSmall }: { headline: Headline; isSmall?: boolean }): ReactElement {
  const styles = useStyles();
  const aside = { variant: isSmall ? 'fine' : 'small', color: 'onHeroMuted' } as const;
  return (
    <>
      {headline.lead !== undefined && !isSmall && (
        <Text variant="strong" color="onHero">
          {headline.lead}
        </Text>
      )}
      <Text {...aside}>{(isSmall && headline.lead) || headline.caption}</Text>
      <View style={styles.figure}>
        <Text testID={isSmall ? undefined : 'figure'} variant={isSmall ? 'title' : 'display'} color="figure" tabular>
          {headline.figure}
        </Text>
        <Text {...aside}>{headline.unit}</Text>
      </View>
      {headline.scope !== undefined && !isSmall && <Text {...aside}>{headline.scope}</Text>}
    </>
  );
}

/** A screen's headline figure, or the reason why there is none. */
export function Hero({ content }: { content: Headline | Message }): ReactElement {
  const styles = useStyles();
  useAnnouncement('figure' in content ? content.figure : undefined);
  if ('title' in content) {
    return (
      <View testID="headline" style={styles.hero}>
        <Text variant="title" color="figure" level={2}>
          {content.title}
        </Text>
        <Text color="onHero">{content.text}</Text>
      </View>
    );
  }
  return (
    <View testID="headline" style={styles.hero}>
      <View accessible aria-live="polite">
        <Figure headline={content} />
      </View>
      {content.facts.length > 0 && (
        <View style={styles.facts}>
          {content.facts.map(fact => (
            <FactRow key={fact.label} fact={fact} color="onHero" />
          ))}
        </View>
      )}
    </View>
  );
}

/** The figure alone, to keep it in sight while a control further down changes it. */
export function PinnedFigure({ content }: { content: Headline | Message }): ReactElement | null {
  const styles = useStyles();
  if ('title' in content) return null;
  return (
    <View aria-hidden style={[styles.hero, styles.pinned]}>
      <Figure headline={content} isSmall />
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  hero: { gap: space.s, padding: space.l, borderRadius: radius.card, backgroundColor: colors.hero },
  figure: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.s },
  facts: { gap: space.s, paddingTop: space.m, borderTopWidth: 1, borderTopColor: colors.heroRule },
  pinned: { paddingVertical: space.s, gap: 0, borderRadius: radius.control },
}));

import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Notice } from '@/components/Notice';
import { themedStyles } from '@/components/style/themedStyles';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useWording } from '@/context/SettingsProvider';
import { useCareerChange } from '@/context/useCareerChange';
import { useProfileEdit } from '@/context/useProfileEdit';
import { withOtherFacts, type Estimate } from '@/modules/estimate';
import { careerEffect } from '@/modules/presentation';
import { withFacts } from '@/modules/profile';
import { radius, space } from '@/utils/theme';

/** The last change of the career, what it did to the figure, and the way back. */
export function UndoBar({ id, estimate }: { id: string; estimate: Estimate }): ReactElement | null {
  const wording = useWording();
  const styles = useStyles();
  const { edit, error } = useProfileEdit(id);
  const change = useCareerChange(id, estimate.facts);
  if (!change) return null;
  const effect = careerEffect(withOtherFacts(estimate, change.before), estimate, wording);
  return (
    <>
      {error !== null && <Notice tone="error" text={error} />}
      <View style={styles.bar}>
        <Text variant="smallStrong" style={styles.summary}>
          {change.summary}
        </Text>
        <Touchable onPress={() => edit(stored => withFacts(stored, change.before))}>
          <Text variant="strong" color="primary">
            {wording.t('career.undo')}
          </Text>
        </Touchable>
        {effect !== '' && (
          <Text variant="fine" color="muted" aria-live="polite" style={styles.effect}>
            {effect}
          </Text>
        )}
      </View>
    </>
  );
}

const useStyles = themedStyles((colors, scaled) => ({
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.m,
    paddingHorizontal: space.m,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
  summary: { flexGrow: 1, flexShrink: 1, flexBasis: scaled(120), paddingVertical: space.xs },
  effect: { width: '100%', marginTop: -space.xs, paddingBottom: space.s, pointerEvents: 'none' },
}));

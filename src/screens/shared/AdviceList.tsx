import { useRoute } from '@react-navigation/native';
import { compact } from 'es-toolkit';
import type { ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import type { Advice } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';

/** Each piece of advice with its next step, unless that leads to this very screen. */
export function AdviceList({ id, advice }: { id: string; advice: readonly (Advice | null)[] }): ReactElement[] {
  const navigation = useAppNavigation();
  const here = useRoute().name;
  return compact(advice).map(({ step, otherStep, ...notice }) => {
    const next = step?.to === here ? otherStep : step;
    const action = next && { label: next.label, onPress: () => navigation.navigate(next.to, { id }) };
    return <Notice key={notice.title + notice.text} {...notice} action={action} />;
  });
}

import { useNavigationState, useRoute } from '@react-navigation/native';
import { useDeferredValue, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { ScrollBody } from '@/components/layout/ScrollBody';
import { ContributionsCard } from './ContributionsCard';
import { InputLinks } from './InputLinks';
import type { TabProps } from './TabProps';
import { Timeline } from './Timeline';

/** One country's figures, then what both tabs share. That lies out of sight, so it is drawn after the figures. */
export function Tab({ children, ...props }: TabProps & { children: ReactNode }): ReactElement {
  const isSettled = useDeferredValue(true, false);
  const { key } = useRoute();
  // A browser would otherwise let the keyboard into the tab that lies behind.
  const isChosen = useNavigationState(({ routes, index }) => routes[index].key === key);
  return (
    <View style={isChosen ? styles.chosen : styles.behind}>
      <ScrollBody>
        {children}
        {isSettled && (
          <>
            <Timeline estimate={props.estimate} />
            <ContributionsCard {...props} />
            <InputLinks {...props} />
          </>
        )}
      </ScrollBody>
    </View>
  );
}

const styles = StyleSheet.create({
  chosen: { flex: 1 },
  behind: { display: 'none' },
});

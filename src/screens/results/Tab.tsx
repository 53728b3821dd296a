import { useNavigationState, useRoute } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Deferred } from '@/components/layout/Deferred';
import { ScrollBody } from '@/components/layout/ScrollBody';
import { ContributionsCard } from './ContributionsCard';
import { InputLinks } from './InputLinks';
import type { TabProps } from './TabProps';

/** One country's figures, then what both tabs share. */
export function Tab({ children, ...props }: TabProps & { children: ReactNode }): ReactElement {
  const { key } = useRoute();
  // A browser would otherwise let the keyboard into the tab that lies behind.
  const isChosen = useNavigationState(({ routes, index }) => routes[index].key === key);
  return (
    <View style={isChosen ? styles.chosen : styles.behind}>
      <ScrollBody>
        {children}
        <Deferred>
          <ContributionsCard {...props} />
          <InputLinks {...props} />
        </Deferred>
      </ScrollBody>
    </View>
  );
}

const styles = StyleSheet.create({
  chosen: { flex: 1 },
  behind: { display: 'none' },
});

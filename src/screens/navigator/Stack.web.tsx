import { createNavigatorFactory, StackRouter, useNavigationBuilder } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAfterFrame } from '@/components/useAfterFrame';

/** A covered screen is only hidden, so that it keeps its scroll position. Hiding restyles all of it, which can wait. */
function Layer({ isCovered, children }: { isCovered: boolean; children: ReactNode }): ReactElement {
  const isHidden = useAfterFrame(isCovered, isCovered) && isCovered;
  return (
    <View aria-hidden={isCovered} style={[StyleSheet.absoluteFill, isHidden && styles.hidden]}>
      {children}
    </View>
  );
}

function StackNavigator({ children }: { children: ReactNode }): ReactElement {
  const { state, descriptors, NavigationContent } = useNavigationBuilder(StackRouter, { children });
  return (
    <NavigationContent>
      {state.routes.map(({ key }, index) => (
        <Layer key={key} isCovered={index < state.index}>
          {descriptors[key].render()}
        </Layer>
      ))}
    </NavigationContent>
  );
}

/** In a browser the phone's stack shows neither transitions nor gestures, yet they would take a tenth of a launch. */
export const Stack = createNavigatorFactory(StackNavigator)();

const styles = StyleSheet.create({ hidden: { visibility: 'hidden' } as object });

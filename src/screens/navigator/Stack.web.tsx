import { createNavigatorFactory, StackRouter, useNavigationBuilder } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

/** A screen below the top one is only hidden, so that it keeps its scroll position. */
function StackNavigator({ children }: { children: ReactNode }): ReactElement {
  const { state, descriptors, NavigationContent } = useNavigationBuilder(StackRouter, { children });
  return (
    <NavigationContent>
      {state.routes.map(({ key }, index) => (
        <View
          key={key}
          aria-hidden={index < state.index}
          style={[StyleSheet.absoluteFill, index < state.index && styles.covered]}
        >
          {descriptors[key].render()}
        </View>
      ))}
    </NavigationContent>
  );
}

/** In a browser the phone's stack shows neither transitions nor gestures, yet they would take a tenth of a launch. */
export const Stack = createNavigatorFactory(StackNavigator)();

const styles = StyleSheet.create({ covered: { visibility: 'hidden' } as object });

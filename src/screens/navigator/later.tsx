import type { ComponentProps, ComponentType, ReactNode } from 'react';
import type { LaterViews } from './laterViews';
import { useLaterViews } from './useLaterViews';

/** A view that is not part of the first load. The fallback stands in its place until it is there. */
export function later<Name extends keyof LaterViews>(
  name: Name,
  fallback?: ReactNode,
): ComponentType<ComponentProps<LaterViews[Name]>> {
  return function Later(props) {
    const View = useLaterViews()?.[name] as ComponentType<object> | undefined;
    return View ? <View {...(props as object)} /> : fallback;
  };
}

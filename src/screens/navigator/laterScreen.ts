import { laterScreens } from './laterScreens';

type Screens = typeof laterScreens;

/** A phone holds the whole app as bytecode, so there is nothing to load. */
export const laterScreen = <Name extends keyof Screens>(
  name: Name,
): { name: Name; getComponent: () => Screens[Name] } => ({
  name,
  getComponent: () => laterScreens[name],
});

export const PreloadScreens = (): null => null;

export const hasScreenKeyboard = (): boolean => matchMedia('(pointer: coarse)').matches;

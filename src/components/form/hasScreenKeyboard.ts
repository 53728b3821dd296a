export const hasScreenKeyboard = (): boolean => true;

// A browser reports no keyboard, and the library would have Reanimated run before the first screen.
export const useKeyboardIsUp = () => false;

// They do nothing in a browser, and would have Reanimated run before the first screen.
export const NativeProviders = ({ children }) => children;

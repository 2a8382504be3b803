import { useKeyboardState } from "react-native-keyboard-controller";

export const useKeyboardIsUp = () =>
  useKeyboardState(({ isVisible }) => isVisible);

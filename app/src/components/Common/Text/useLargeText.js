import { useWindowDimensions } from "react-native";

const LARGEST_USUAL_SCALE = 1.15;

/** Whether the person has chosen text so large that it no longer fits into fixed columns. */
export const useLargeText = () =>
  useWindowDimensions().fontScale > LARGEST_USUAL_SCALE;

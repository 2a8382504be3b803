import { createContext } from "react";
import { space } from "../Theme/theme";

export const PageScroller = createContext(null);

export const useReveal = () => (element) => {
  element.style.scrollMargin = `${space.xl}px`;
  element.scrollIntoView({ block: "nearest", behavior: "smooth" });
};

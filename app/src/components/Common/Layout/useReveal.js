import { createContext, useContext } from "react";
import { space } from "../Theme/theme";

/** A ref to the Page's scroll view. */
export const PageScroller = createContext(null);

/** Gives a function that scrolls the Page until a view in it is in sight. */
export function useReveal() {
  const scroller = useContext(PageScroller);

  return (view) => {
    const page = scroller?.current;
    page?.getNativeScrollRef()?.measure((_x, _y, _width, pageHeight) =>
      view.measureLayout(page.getInnerViewRef(), (_left, top, _wide, height) =>
        page.scrollTo({
          y: Math.max(0, Math.min(top, top + height + space.xl - pageHeight)),
        }),
      ),
    );
  };
}

import { Animated, InteractionManager } from "react-native";

// Paper and the navigators ask for the native driver, and the browser warns that it has none.
for (const kind of ["timing", "spring"]) {
  const animate = Animated[kind];
  Animated[kind] = (value, config) =>
    animate(value, { ...config, useNativeDriver: false });
}

// Without a deadline a list waits for an idle callback to draw more rows. After a scroll Chromium
// may never send one, and the list would end early.
InteractionManager.setDeadline(50);

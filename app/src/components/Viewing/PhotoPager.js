// The gallery's own pager measures the window once, at import, so only its gestures are used.
import PinchOrPull from "@georstat/react-native-image-gallery/lib/module/PanContainer";
import { useState } from "react";
import { FlatList, View, useWindowDimensions } from "react-native";
import { darkroom } from "./darkroom";

// A page takes each touch first, so that a sideways swipe stays with the list.
const takesTouch = () => true;

/** Full-screen pages to swipe through. A pinch zooms, and a pull down closes. */
export function PhotoPager({ photos, initialIndex, renderPhoto, onClose }) {
  const { width, height } = useWindowDimensions();
  const [pinching, setPinching] = useState(false);
  const [scrolledTo, setScrolledTo] = useState(initialIndex);
  const inView = Math.min(scrolledTo, photos.length - 1);

  return (
    <View style={darkroom.screen}>
      <PinchOrPull setIsDragging={setPinching} close={onClose}>
        <FlatList
          // A new width moves every page, so the list opens afresh on the one in view.
          key={width}
          horizontal
          pagingEnabled
          data={photos}
          extraData={inView}
          initialScrollIndex={Math.max(0, inView)}
          initialNumToRender={1}
          windowSize={3}
          getItemLayout={(_, index) => ({
            index,
            length: width,
            offset: width * index,
          })}
          onScroll={({ nativeEvent: { contentOffset } }) =>
            setScrolledTo(Math.max(0, Math.round(contentOffset.x / width)))
          }
          scrollEnabled={!pinching}
          showsHorizontalScrollIndicator={false}
          renderItem={({ item, index }) => (
            <View
              onStartShouldSetResponder={takesTouch}
              style={{ width, height }}
            >
              {renderPhoto(item, index, index === inView)}
            </View>
          )}
        />
      </PinchOrPull>
    </View>
  );
}

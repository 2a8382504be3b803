import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "../Common/Controls/Button";
import { Gone } from "../Common/Messages/Gone";
import { layout, space } from "../Common/Theme/theme";
import { labelIn, placeIn } from "../Media/place";
import { useMediaOf } from "../Media/useMediaOf";
import { PhotoPage } from "./PhotoPage";
import { PhotoPager } from "./PhotoPager";

function NoPhoto() {
  const navigation = useNavigation();
  return (
    <View style={styles.gone}>
      <Gone noun="photo" />
      <Button label={i18n.t("Close")} onPress={() => navigation.goBack()} />
    </View>
  );
}

/** It stays open until its last photo is deleted. */
function OpenViewer({ photos, label, initialIndex }) {
  const navigation = useNavigation();
  const close = () => navigation.goBack();
  const count = photos.length;

  useEffect(() => {
    if (count === 0 && navigation.isFocused()) navigation.goBack();
  }, [navigation, count]);

  return (
    <PhotoPager
      photos={photos}
      initialIndex={initialIndex}
      renderPhoto={(media, index, isInView) => (
        <PhotoPage
          media={media}
          title={i18n.t("{label} photo {number} of {count}", {
            label,
            number: count - index,
            count,
          })}
          isInView={isInView}
          onClose={close}
        />
      )}
      onClose={close}
    />
  );
}

function Viewer({ place, label, mediaId }) {
  const { photo: photos, loaded } = useMediaOf(place);
  const [initialIndex, setInitialIndex] = useState(null);
  const index = photos.findIndex(({ id }) => id === mediaId);
  if (initialIndex === null && index >= 0) setInitialIndex(index);

  if (initialIndex === null) return loaded ? <NoPhoto /> : null;
  return (
    <OpenViewer photos={photos} label={label} initialIndex={initialIndex} />
  );
}

/** A place's photos at full size, in the order of their strip. */
export function Photo({ route: { params } }) {
  const place = placeIn(params);
  if (!place) return <NoPhoto />;
  return (
    <Viewer place={place} label={labelIn(params)} mediaId={params.mediaId} />
  );
}

const styles = StyleSheet.create({
  gone: { ...layout.readable, flex: 1, padding: space.xxl },
});

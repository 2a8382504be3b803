import { LIMITS, i18n, ownerFieldOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { captionPhoto } from "../../actions/photos";
import { Button } from "../Common/Controls/Button";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Gone } from "../Common/Messages/Gone";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { RecordingTime } from "../Media/RecordingTime";
import { useMediaOf } from "../Media/useMediaOf";
import { TypedText } from "./TypedText";

function CaptionForm({ owner, mediaId }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { photo, loaded } = useMediaOf(owner);
  const media = photo.find(({ id }) => id === mediaId);
  if (!media) return loaded ? <Gone noun="photo" /> : null;

  return (
    <Page
      footer={
        <>
          <RecordingTime stoppable />
          <Button
            mode="contained"
            label={i18n.t("Done")}
            onPress={() => navigation.goBack()}
          />
        </>
      }
    >
      <Section>
        <View style={styles.photo}>
          <MediaThumbnail plain media={media} size={140} />
        </View>
        <TypedText
          autoFocus
          label={i18n.t("Caption")}
          limit={LIMITS.shortText}
          saved={media.caption}
          onChange={(caption) => dispatch(captionPhoto(media, caption))}
        />
      </Section>
    </Page>
  );
}

export function Caption({ route: { params } }) {
  const owner = { [params.ownerField]: params.ownerId };
  if (!ownerFieldOf(owner)) return <Gone noun="photo" />;
  return <CaptionForm owner={owner} mediaId={params.mediaId} />;
}

const styles = StyleSheet.create({ photo: { alignItems: "center" } });

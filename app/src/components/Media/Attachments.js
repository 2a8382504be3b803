import { ownerIdOf } from "@acquisition-crm/core";
import { StyleSheet, View } from "react-native";
import { space } from "../Common/Theme/theme";
import { CaptureBar } from "./CaptureBar";
import { MediaList } from "./MediaList";
import { useMediaOf } from "./useMediaOf";
import { useRecordingUntilLeft } from "./useRecordingUntilLeft";

function Capture({ owner, ...props }) {
  useRecordingUntilLeft(ownerIdOf(owner));
  return <CaptureBar place={owner} {...props} />;
}

/**
 * The photos and voice notes of the record that `owner` names, such as `{ unitId }`, and the buttons
 * that add more. For a record that may not be stored yet, `beforeCapture` resolves to true once it is.
 */
export function Attachments({ owner, label, readOnly, beforeCapture }) {
  const media = useMediaOf(owner);
  if (readOnly && media.photo.length + media.voice.length === 0) return null;

  return (
    <View style={styles.attachments}>
      {!readOnly && (
        <Capture owner={owner} label={label} beforeCapture={beforeCapture} />
      )}
      <MediaList place={owner} label={label} media={media} />
    </View>
  );
}

const styles = StyleSheet.create({ attachments: { gap: space.m } });

import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { addFromGallery } from "../../actions/photos";
import { startRecording, stopRecording } from "../../actions/voiceNotes";
import { selectRecording } from "../../reducers/viewings";
import { ActionRow } from "../Common/Controls/ActionRow";
import { Callout } from "../Common/Messages/Callout";
import { useKeyboardIsUp } from "../Common/Forms/useKeyboardIsUp";
import { RecordingTime } from "./RecordingTime";
import { SettingsButton } from "./SettingsButton";

/** "Take photo", "Gallery" and "Record", at thumb height. They make room for the keyboard. */
export function CaptureBar({ viewing, questionKey }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const isTyping = useKeyboardIsUp();
  const isRecording = useSelector((state) => Boolean(selectRecording(state)));
  const [micAllowed, setMicAllowed] = useState(true);
  const { id: viewingId, propertyId } = viewing;
  const place = { viewingId, questionKey };

  const actions = [
    {
      label: i18n.t("Take photo"),
      icon: "camera-outline",
      onPress: () =>
        navigation.navigate("ViewingCamera", { propertyId, ...place }),
    },
    {
      label: i18n.t("Gallery"),
      icon: "image-multiple-outline",
      onPress: () => dispatch(addFromGallery(place)),
    },
    isRecording
      ? {
          label: i18n.t("Stop"),
          icon: "stop-circle",
          onPress: () => dispatch(stopRecording()),
        }
      : {
          label: i18n.t("Record"),
          icon: "microphone-outline",
          onPress: () => dispatch(startRecording(place)).then(setMicAllowed),
        },
  ];

  return (
    <>
      <RecordingTime />
      {!isTyping && !micAllowed && (
        <Callout
          icon="microphone-off"
          message={i18n.t("Voice notes need the microphone.")}
        >
          <SettingsButton />
        </Callout>
      )}
      {!isTyping && <ActionRow actions={actions} />}
    </>
  );
}

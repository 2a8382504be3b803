import { i18n, ownerIdOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { addFromGallery } from "../../actions/photos";
import { startRecording, stopRecording } from "../../actions/voiceNotes";
import { selectPicking } from "../../reducers/uploads";
import { selectRecording } from "../../reducers/viewings";
import { ActionRow } from "../Common/Controls/ActionRow";
import { useDeletionHold } from "../Common/Forms/useDeletionHold";
import { useKeyboardIsUp } from "../Common/Forms/useKeyboardIsUp";
import { Callout } from "../Common/Messages/Callout";
import { PickingProgress } from "./PickingProgress";
import { routeParams } from "./place";
import { RecordingTime } from "./RecordingTime";
import { SettingsButton } from "./SettingsButton";

/** "Take photo", "Gallery" and "Record". In a footer they `yieldToKeyboard`. */
export function CaptureBar({ place, label, beforeCapture, yieldToKeyboard }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const isHidden = useKeyboardIsUp() && yieldToKeyboard;
  const isRecording = useSelector((state) => Boolean(selectRecording(state)));
  const isPicking = useSelector((state) => Boolean(selectPicking(state)));
  const [micAllowed, setMicAllowed] = useState(true);
  useDeletionHold(isRecording || isPicking);

  const capturing = (capture) => async () => {
    if (!beforeCapture || (await beforeCapture())) capture();
  };

  const actions = [
    {
      label: i18n.t("Take photo"),
      icon: "camera-outline",
      onPress: capturing(() =>
        navigation.navigate("Camera", routeParams(place, label)),
      ),
    },
    {
      label: i18n.t("Gallery"),
      icon: "image-multiple-outline",
      disabled: isPicking,
      onPress: capturing(() => dispatch(addFromGallery(place, label))),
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
          onPress: capturing(() =>
            dispatch(startRecording(place, label)).then(setMicAllowed),
          ),
        },
  ];

  return (
    <>
      <RecordingTime />
      <PickingProgress ownerId={ownerIdOf(place)} />
      {!isHidden && !micAllowed && (
        <Callout
          icon="microphone-off"
          message={i18n.t("Voice notes need the microphone.")}
        >
          <SettingsButton />
        </Callout>
      )}
      {!isHidden && <ActionRow actions={actions} />}
    </>
  );
}

import { i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { Text } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { followTranscript } from "../../actions/transcripts";
import { selectInDemo } from "../../reducers/session";
import { selectIsOnline } from "../../reducers/sync";
import { selectUploadState } from "../../reducers/uploads";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";
import { text } from "../Common/Theme/theme";

const Status = ({ children }) => (
  <Text aria-live="polite" style={text.muted}>
    {children}
  </Text>
);

/** The text of a note that is on the server. A reply stands until the record catches up. */
function UploadedTranscript({ media }) {
  const dispatch = useDispatch();
  const online = useSelector(selectIsOnline);
  const [reply, setReply] = useState(null);
  const stored = { state: media.transcriptState, text: media.transcript };
  const shown = stored.state === "done" ? stored : (reply ?? stored);
  const hasEnded = shown.state === "done" || shown.state === "failed";
  // Where the server is known to be at work, asking again could only restart a failed note.
  const request = shown.state !== "pending";

  useEffect(() => {
    if (hasEnded || !online) return;
    return dispatch(followTranscript(media.id, { request, onEnd: setReply }));
  }, [dispatch, media.id, hasEnded, online, request]);

  if (shown.state === "failed") {
    return (
      <Callout message={i18n.t("Transcript unavailable")}>
        <Button
          mode="text"
          label={i18n.t("Retry")}
          onPress={() => setReply({ state: "none" })}
        />
      </Callout>
    );
  }
  if (!hasEnded) {
    return (
      <Status>
        {online
          ? i18n.t("Transcribing…")
          : i18n.t("The transcript comes once you are online")}
      </Status>
    );
  }
  if (!shown.text) return <Status>{i18n.t("No speech found")}</Status>;
  return (
    <Text selectable style={text.body}>
      {shown.text}
    </Text>
  );
}

export function Transcript({ media }) {
  const inDemo = useSelector(selectInDemo);
  const uploadState = useSelector((state) => selectUploadState(state, media));

  if (inDemo) return <Status>{i18n.t("Sign in to transcribe")}</Status>;
  if (uploadState === "uploaded") return <UploadedTranscript media={media} />;
  return (
    <Status>
      {uploadState === "failed"
        ? i18n.t("The upload failed, so there is no transcript yet")
        : i18n.t("Transcribed after the upload")}
    </Status>
  );
}

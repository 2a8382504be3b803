import { i18n } from "@acquisition-crm/core";
import { useEffect, useRef, useState } from "react";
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
  const [retries, setRetries] = useState(0);
  const stored = { state: media.transcriptState, text: media.transcript };
  const shown = stored.state === "done" ? stored : (reply ?? stored);
  const hasEnded = shown.state === "done" || shown.state === "failed";
  const isAtWork = useRef(false);
  // Where the server is known to be at work, asking again could only restart a failed note.
  useEffect(() => {
    isAtWork.current = shown.state === "pending";
  });

  // Another device may have asked again.
  useEffect(() => {
    if (stored.state === "pending") setReply(null);
  }, [stored.state]);

  useEffect(() => {
    if (hasEnded || !online) return;
    const request = !isAtWork.current;
    return dispatch(followTranscript(media.id, { request, onReply: setReply }));
  }, [dispatch, media.id, hasEnded, online, retries]);

  function retry() {
    setReply({ state: "none" });
    setRetries(retries + 1);
  }

  if (shown.state === "failed" || (shown.state === "unreachable" && online)) {
    return (
      <Callout message={i18n.t("Transcript unavailable")}>
        <Button mode="text" label={i18n.t("Retry")} onPress={retry} />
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

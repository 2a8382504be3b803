// expo-camera loads a script from another host as soon as it is imported.
import { useEffect, useImperativeHandle, useRef } from "react";

const BACK_CAMERA = { facingMode: "environment", width: { ideal: 2560 } };
const FILLED = {
  position: "absolute",
  width: "100%",
  height: "100%",
  objectFit: "contain",
};

const release = (stream) => stream.getTracks().forEach((track) => track.stop());

// The frame is drawn at the tap, so nothing that follows can lose it.
async function frameOf(video) {
  const canvas = new OffscreenCanvas(video.videoWidth, video.videoHeight);
  canvas.getContext("2d").drawImage(video, 0, 0);
  return URL.createObjectURL(
    await canvas.convertToBlob({ type: "image/jpeg", quality: 0.92 }),
  );
}

export function CameraPreview({ ref, onStatus }) {
  const video = useRef(null);

  useEffect(() => {
    const element = video.current;
    const opening = navigator.mediaDevices.getUserMedia({ video: BACK_CAMERA });
    opening.then(
      (stream) => (element.srcObject = stream),
      ({ name }) =>
        onStatus(name === "NotAllowedError" ? "denied" : "unavailable"),
    );
    return () => void opening.then(release, () => {});
  }, [onStatus]);

  useImperativeHandle(ref, () => ({ capture: () => frameOf(video.current) }));

  return (
    <video
      ref={video}
      aria-hidden
      autoPlay
      muted
      playsInline
      onPlaying={() => onStatus("ready")}
      style={FILLED}
    />
  );
}

import { Camera, CameraView } from "expo-camera";
import pLimit from "p-limit";
import { useEffect, useImperativeHandle, useRef, useState } from "react";
import { Platform, StyleSheet } from "react-native";

// The upload queue turns and re-encodes each photo, so Android need not do it before the next.
const PICTURE = { quality: 0.9, skipProcessing: true };

// Android sends the app to the background for any request, which would end a running voice note.
async function mayUseCamera() {
  if ((await Camera.getCameraPermissionsAsync()).granted) return true;
  return (await Camera.requestCameraPermissionsAsync()).granted;
}

/**
 * The back camera, which asks for its permission when it mounts. `onStatus` gets "ready",
 * "denied" or "unavailable", and must not change. `ref.capture()` gives a cache file's URI.
 */
export function CameraPreview({ ref, light, onStatus }) {
  const camera = useRef(null);
  // iOS refuses a shot while it takes another.
  const [inTurn] = useState(() => pLimit(1));
  const [allowed, setAllowed] = useState(false);

  useEffect(() => {
    mayUseCamera().then(
      (granted) => (granted ? setAllowed(true) : onStatus("denied")),
      () => onStatus("unavailable"),
    );
  }, [onStatus]);

  useImperativeHandle(ref, () => ({
    capture: () =>
      inTurn(async () => (await camera.current.takePictureAsync(PICTURE)).uri),
  }));

  if (!allowed) return null;
  return (
    <CameraView
      ref={camera}
      facing="back"
      enableTorch={light}
      // Android paints its flash over the whole app, and it stays if the camera closes meanwhile.
      animateShutter={Platform.OS === "ios"}
      responsiveOrientationWhenOrientationLocked
      onCameraReady={() => onStatus("ready")}
      onMountError={() => onStatus("unavailable")}
      style={StyleSheet.absoluteFill}
    />
  );
}

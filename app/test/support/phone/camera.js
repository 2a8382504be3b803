// expo-camera. Like iOS, it refuses a shot while it takes another.
import { createElement, useEffect, useImperativeHandle } from "react";
import { Platform } from "react-native";
import { setAppState } from "./appState";
import { putInCache } from "./disk";

/** Tests set `granted` and `expose`, which gives a shot's bytes; `shots` holds those so far. */
export const camera = {};

/** A small JPEG, different for each `number`. */
export const somePhoto = (number = 0) =>
  require("sharp")({
    create: {
      width: 64 + number,
      height: 48,
      channels: 3,
      background: "tan",
    },
  })
    .jpeg()
    .toBuffer();

let exposing;

beforeEach(() => {
  exposing = false;
  Object.assign(camera, {
    granted: true,
    wasAsked: false,
    shots: [],
    expose: () => somePhoto(camera.shots.length),
  });
});

export const Camera = {
  getCameraPermissionsAsync: async () => ({
    granted: camera.granted && camera.wasAsked,
  }),
  async requestCameraPermissionsAsync() {
    // Android pauses the app for each request, even for one that it answers unseen.
    if (Platform.OS === "android") {
      setAppState("background");
      setAppState("active");
    }
    camera.wasAsked = true;
    return { granted: camera.granted };
  },
};

async function takePictureAsync() {
  if (exposing) throw new Error("Camera is not ready yet");
  exposing = true;
  try {
    const bytes = await camera.expose();
    camera.shots.push(bytes);
    return { uri: putInCache(bytes) };
  } finally {
    exposing = false;
  }
}

export function CameraView({ ref, onCameraReady, ...props }) {
  useImperativeHandle(ref, () => ({ takePictureAsync }));
  useEffect(() => void onCameraReady(), [onCameraReady]);
  return createElement("CameraView", { testID: "camera", ...props });
}

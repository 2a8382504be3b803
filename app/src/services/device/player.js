import { createAudioPlayer, setAudioModeAsync } from "expo-audio";

const PROGRESS_MS = 250;

/** Plays a file. Gives the function that stops it, which must also be called after `onEnd(error)`. */
export async function openPlayer(uri, { onProgress, onEnd }) {
  await setAudioModeAsync({
    playsInSilentMode: true,
    interruptionMode: "doNotMix",
  });
  const player = createAudioPlayer(
    { uri },
    // Or iOS ends the session a moment after the pause, and with it a recording that has just begun.
    { updateInterval: PROGRESS_MS, keepAudioSessionActive: true },
  );
  const updates = player.addListener("playbackStatusUpdate", (status) =>
    status.didJustFinish || status.error
      ? onEnd(status.error && new Error(status.error))
      : onProgress(status.currentTime * 1000),
  );
  const stop = () => {
    updates.remove();
    player.pause();
    player.remove();
    player.release();
  };
  try {
    player.play();
  } catch (error) {
    stop();
    throw error;
  }
  return stop;
}

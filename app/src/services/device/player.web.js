// A kill ends a recording within a frame. A browser reads ahead, and fails there in the last second.
const isAtItsEnd = ({ currentTime, duration }) => duration - currentTime < 1;

export async function openPlayer(uri, { onProgress, onEnd }) {
  const audio = new Audio(uri);
  await audio.play();
  audio.ontimeupdate = () => onProgress(audio.currentTime * 1000);
  audio.onended = audio.onerror = () =>
    onEnd(isAtItsEnd(audio) ? null : audio.error);
  return () => {
    audio.ontimeupdate = null;
    audio.pause();
  };
}

export async function openPlayer(uri, { onProgress, onEnd }) {
  const audio = new Audio(uri);
  await audio.play();
  audio.ontimeupdate = () => onProgress(audio.currentTime * 1000);
  audio.onended = audio.onerror = () => onEnd(audio.error);
  return () => {
    audio.ontimeupdate = null;
    audio.pause();
  };
}

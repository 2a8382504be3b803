import { InferenceSession, Tensor } from "onnxruntime-node";
import { SAMPLE_RATE } from "./audio.js";
import { voiceDetectorFile } from "./modelFiles.js";

const FRAME = 512;
const LEAD_IN = 64;
const VOICED = 0.5;
// The detector misses a voice that is very quiet, as from a phone in a pocket.
const LEAST_PEAK = 0.25;

/**
 * Silero's voice detector, as a function that gives the seconds of speech in a sound. Whisper alone
 * takes a single word for noise, and applause for "Thank you".
 */
export async function loadVoiceDetector() {
  const session = await InferenceSession.create(voiceDetectorFile(), {
    intraOpNumThreads: 1,
    logSeverityLevel: 3,
  });
  const sr = new Tensor("int64", [BigInt(SAMPLE_RATE)], []);

  return async function secondsOfSpeech(samples) {
    const peak = samples.reduce((most, sample) => Math.max(most, sample), 0);
    const gain = Math.max(1, LEAST_PEAK / (peak || 1));
    let state = new Tensor("float32", new Float32Array(256), [2, 1, 128]);
    let frames = 0;
    for (let at = 0; at + LEAD_IN + FRAME <= samples.length; at += FRAME) {
      const frame = samples
        .subarray(at, at + LEAD_IN + FRAME)
        .map((sample) => sample * gain);
      const input = new Tensor("float32", frame, [1, frame.length]);
      const { output, stateN } = await session.run({ input, state, sr });
      state = stateN;
      if (output.data[0] > VOICED) frames += 1;
    }
    return (frames * FRAME) / SAMPLE_RATE;
  };
}

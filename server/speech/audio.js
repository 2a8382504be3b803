import { createReadStream } from "node:fs";
import libsamplerate from "@alexanderolsen/libsamplerate-js";
import decode from "@audio/decode";
import { decoder as createAacDecoder } from "@audio/decode-aac";
import {
  ADTS,
  EncodedPacketSink,
  FilePathSource,
  Input,
  LogLevel,
  Logging,
  MATROSKA,
  MP3,
  MP4,
  OGG,
  QTFF,
  WAVE,
  WEBM,
} from "mediabunny";
import { LIMITS } from "#core";

// It would only repeat what the errors below say.
Logging.level = LogLevel.Errors;

export const SAMPLE_RATE = 16_000;

// A recorder that is stopped at the limit runs a little past it.
const MAX_SECONDS = LIMITS.voiceMs / 1000 + 5;
// Decoders skip what they cannot read. A file that yields less than this share of its length is damaged.
const MIN_READABLE_SHARE = 0.25;
// Silence packs so tightly that a small file could unpack to gigabytes.
const MAX_CHANNELS = 8;
const MAX_VALUES = MAX_SECONDS * 48_000 * 2;
const CHUNK_BYTES = 16 * 1024;

const DECODER_NAMES = new Map([
  [MP4, "m4a"],
  [QTFF, "m4a"],
  [WEBM, "webm"],
  [MATROSKA, "webm"],
  [WAVE, "wav"],
  [OGG, "oga"],
  [MP3, "mp3"],
  [ADTS, "aac"],
]);

class TooLongError extends Error {
  message = `The voice note is longer than ${LIMITS.voiceMs / 60_000} minutes.`;
}

/** A voice note in pieces, as Whisper takes it: mono at 16 kHz. The format is told from the bytes. */
export async function* soundOf(filePath) {
  const input = new Input({
    source: new FilePathSource(filePath),
    formats: [...DECODER_NAMES.keys()],
  });
  try {
    const track = await input.getPrimaryAudioTrack();
    if (!track) throw new Error("It has no audio track.");
    const seconds =
      (await track.computeDuration()) - (await track.getFirstTimestamp());
    if (seconds > MAX_SECONDS) throw new TooLongError();
    const channels = await track.getNumberOfChannels();
    const values = seconds * channels * (await track.getSampleRate());
    if (channels > MAX_CHANNELS || values > MAX_VALUES)
      throw new Error("It has too many channels or samples.");

    let length = 0;
    for await (const piece of resample(await decodeTrack(track, filePath))) {
      length += piece.length;
      // The length that the file declares may be wrong.
      if (length > MAX_SECONDS * SAMPLE_RATE) throw new TooLongError();
      yield piece;
    }
    if (length < (seconds - 1) * SAMPLE_RATE * MIN_READABLE_SHARE)
      throw new Error("Most of its sound is damaged.");
  } catch (cause) {
    if (cause instanceof TooLongError) throw cause;
    throw new Error(`The voice note cannot be read. ${cause.message}`, {
      cause,
    });
  } finally {
    input.dispose();
  }
}

async function decodeTrack(track, filePath) {
  const codec = await track.getCodec();
  if (codec === "aac") return decodeAac(track);
  const format = await track.input.getFormat();
  const file = createReadStream(filePath, { highWaterMark: CHUNK_BYTES });
  return decode(
    // The decoders expect slice() to copy, and a Buffer's does not.
    file.map((chunk) => new Uint8Array(chunk)),
    format === OGG && codec === "opus" ? "opus" : DECODER_NAMES.get(format),
  );
}

// Streamed an M4A whose index comes last, the decoder would unpack all of it at once.
async function* decodeAac(track) {
  const { description } = await track.getDecoderConfig();
  const decoder = await createAacDecoder({ asc: description });
  try {
    for await (const { data } of new EncodedPacketSink(track).packets()) {
      const piece = decoder.decode(data);
      if (piece.channelData.length > 0) yield piece;
    }
  } finally {
    decoder.free();
  }
}

async function* resample(pieces) {
  let converter;
  try {
    for await (const { channelData, sampleRate } of pieces) {
      converter ??= await libsamplerate.create(1, sampleRate, SAMPLE_RATE);
      yield converter.full(mixDown(channelData));
    }
  } finally {
    converter?.destroy();
  }
}

function mixDown(channels) {
  const mono = new Float32Array(channels[0].length);
  for (const channel of channels)
    for (let i = 0; i < mono.length; i++)
      mono[i] += channel[i] / channels.length;
  return mono;
}

import { readFile } from "node:fs/promises";
import path from "node:path";
import {
  AutoFeatureExtractor,
  AutoTokenizer,
  env,
  softmax,
} from "@huggingface/transformers";
import { LANGUAGES } from "#core";
import { SAMPLE_RATE } from "./audio.js";
import { loadNetwork } from "./network.js";

env.allowRemoteModels = false;
env.useFSCache = false;

const NO_SPEECH = 0.6;
const NO_SPEECH_DESPITE_VOICE = 0.8;
// The voice detector finds this much in the shortest word, and hardly ever in noise.
const WORD_SECONDS = 0.19;
const SENTENCE_SECONDS = 2;
// Told a wrong language, the model translates, so in a sentence only a close call is settled. A
// word or two sound like many languages, and are most likely in the speaker's or one of the app's.
const LANGUAGE_WEIGHTS = {
  sentence: { previous: 3, ofApp: 1 },
  word: { previous: 100, ofApp: 20 },
};
const PROMPT_TOKENS = 4;
const TOKENS_PER_SECOND = 15;

/**
 * Loads a multilingual Whisper model. Decoding is ours because the library's assumes English,
 * invents text on silence, and would run the encoder again to learn either.
 */
export async function loadWhisper(directory) {
  const readJson = async (file) =>
    JSON.parse(await readFile(path.join(directory, file), "utf8"));
  const config = await readJson("config.json");
  const tokens = await readJson("generation_config.json");
  if (!tokens.is_multilingual)
    throw new Error(`${directory} is not a multilingual Whisper model.`);
  const tokenOf = (language) => tokens.lang_to_id[`<|${language}|>`];
  const languages = Object.keys(tokens.lang_to_id).map((name) =>
    name.slice(2, -2),
  );
  const noSpeechToken = tokens.no_timestamps_token_id - 1;

  const encode = await loadNetwork(directory, config);
  const tokenizer = await AutoTokenizer.from_pretrained(directory);
  const spectrogram = await AutoFeatureExtractor.from_pretrained(directory);

  /** The language that the first step's scores point to, or null if nobody speaks. */
  function languageOf(scores, previous, speechSeconds) {
    const shares = softmax(languages.map((code) => scores[tokenOf(code)]));
    // Footsteps and wind pass the plain threshold, but sound like no language in particular.
    const threshold =
      speechSeconds < WORD_SECONDS
        ? NO_SPEECH * Math.max(...shares)
        : NO_SPEECH_DESPITE_VOICE;
    if (softmax(scores)[noSpeechToken] > threshold) return null;

    const weights =
      LANGUAGE_WEIGHTS[speechSeconds < SENTENCE_SECONDS ? "word" : "sentence"];
    const weightOf = (language) => {
      if (language === previous) return weights.previous;
      return language in LANGUAGES ? weights.ofApp : 1;
    };
    const weighted = shares.map((share, i) => share * weightOf(languages[i]));
    return languages[indexOfMax(weighted)];
  }

  async function write(scoresAfter, maxTokens) {
    const written = [];
    let token = tokens.no_timestamps_token_id;
    while (written.length < maxTokens) {
      // Control tokens and timestamps follow the end-of-text token in the vocabulary.
      const scores = (await scoresAfter(token)).subarray(
        0,
        tokens.eos_token_id + 1,
      );
      for (const banned of tokens.suppress_tokens) scores[banned] = -Infinity;
      if (written.length === 0)
        for (const banned of tokens.begin_suppress_tokens)
          scores[banned] = -Infinity;
      token = indexOfMax(scores);
      if (token === tokens.eos_token_id) return { written, finished: true };
      written.push(token);
    }
    return { written, finished: false };
  }

  return {
    /**
     * The text of at most 30 s of sound, and its `language`. Passed back with the next stretch,
     * that settles cases of doubt. `finished` is false when the text had to be cut off.
     */
    async listen(samples, { language: previous, speechSeconds }) {
      const { input_features } = await spectrogram(samples);
      const scoresAfter = await encode(input_features);

      const opening = await scoresAfter(tokens.decoder_start_token_id);
      const language = languageOf(opening, previous, speechSeconds);
      if (!language) return { text: "", finished: true, language: previous };
      await scoresAfter(tokenOf(language));
      await scoresAfter(tokens.task_to_id.transcribe);

      const { written, finished } = await write(
        scoresAfter,
        Math.min(
          config.max_target_positions - PROMPT_TOKENS,
          (samples.length / SAMPLE_RATE + 1) * TOKENS_PER_SECOND,
        ),
      );
      return { text: tokenizer.decode(written).trim(), finished, language };
    },
  };
}

function indexOfMax(values) {
  let best = 0;
  for (let i = 1; i < values.length; i++)
    if (values[i] > values[best]) best = i;
  return best;
}

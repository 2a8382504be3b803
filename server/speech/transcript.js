import { SAMPLE_RATE } from "./audio.js";

const WINDOW = 30 * SAMPLE_RATE; // Whisper hears no more at once.
const SHORTEST_RETRY = 10 * SAMPLE_RATE;
const PAUSE = SAMPLE_RATE / 4;
const AUDIBLE = 0.001; // -60 dB
const CLOSING_LOOP = /(.{1,100}?)\1{3,}.{0,100}$/s;

/** Cuts a sound that arrives in pieces into `{ samples, last }` of at most 30 s, holding only one. */
export async function* stretchesOf(pieces) {
  const window = new Float32Array(WINDOW);
  let filled = 0;
  for await (let piece of pieces) {
    while (filled + piece.length > WINDOW) {
      window.set(piece.subarray(0, WINDOW - filled), filled);
      piece = piece.subarray(WINDOW - filled);
      const cut = quietestPoint(window, (WINDOW * 2) / 3, WINDOW);
      yield { samples: window.slice(0, cut), last: false };
      window.copyWithin(0, cut);
      filled = WINDOW - cut;
    }
    window.set(piece, filled);
    filled += piece.length;
  }
  yield { samples: window.subarray(0, filled), last: true };
}

export const joinTexts = (texts) => texts.filter(Boolean).join(" ");

/** A stretch's `{ text, language }`, given the language so far. `listen` is the model: see whisper.js. */
export async function hearStretch(stretch, listen, language) {
  if (stretch.every((sample) => Math.abs(sample) < AUDIBLE))
    return { text: "", language };
  const heard = await listen(stretch, { language });
  if (heard.finished) return { text: heard.text, language: heard.language };
  if (stretch.length <= SHORTEST_RETRY)
    return { text: heard.text.replace(CLOSING_LOOP, "").trim(), language };

  // The model got stuck repeating itself and missed the rest. It rarely does so twice.
  const third = stretch.length / 3;
  const cut = quietestPoint(stretch, third, 2 * third);
  const first = await hearStretch(stretch.subarray(0, cut), listen, language);
  const rest = await hearStretch(stretch.subarray(cut), listen, first.language);
  return { ...rest, text: joinTexts([first.text, rest.text]) };
}

// A cut here is least likely to split a word.
function quietestPoint(samples, from, to) {
  let quietest = { energy: Infinity, at: Math.floor(to) };
  for (let start = Math.ceil(from); start + PAUSE <= to; start += PAUSE / 4) {
    const energy = samples
      .subarray(start, start + PAUSE)
      .reduce((sum, sample) => sum + sample * sample, 0);
    if (energy <= quietest.energy) quietest = { energy, at: start + PAUSE / 2 };
  }
  return quietest.at;
}

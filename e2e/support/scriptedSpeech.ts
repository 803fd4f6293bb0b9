export const LOCAL_VOICES = [
  { name: "Plain", lang: "en-US", localService: true },
  { name: "Northern", lang: "en-GB", localService: true },
  { name: "Southern", lang: "en-AU", localService: true },
];

export interface SpeechScript {
  voices?: typeof LOCAL_VOICES;
  /** How long a sentence sounds at 1×. Without it, each sounds until the test ends it. */
  sentenceMs?: number;
}

interface Utterance {
  text: string;
  rate: number;
  voice?: { name: string };
  onstart?: (event: object) => void;
  onend?: (event: object) => void;
  onerror?: (event: object) => void;
}

declare global {
  interface Window {
    scriptedSpeech: {
      heard: { text: string; rate: number; voice?: string }[];
      finish(): void;
      sounding(): string | null;
    };
  }
}

/** Runs in the page, and stands in for Chromium's `speechSynthesis` under the real adapter. */
export function installScriptedSpeech({ voices = [], sentenceMs }: SpeechScript) {
  const listed = voices.map((voice) => ({ ...voice, voiceURI: voice.name, default: false }));
  const heard: Window["scriptedSpeech"]["heard"] = [];
  let queue: Utterance[] = [];
  let sounding: Utterance | undefined;
  let timer: ReturnType<typeof setTimeout>;

  function startNext() {
    if (sounding || queue.length === 0) return;
    [sounding, ...queue] = queue;
    heard.push({ text: sounding.text, rate: sounding.rate, voice: sounding.voice?.name });
    if (sentenceMs) timer = setTimeout(finish, sentenceMs / sounding.rate);
    sounding.onstart?.({});
  }

  function finish() {
    const ended = sounding;
    sounding = undefined;
    ended?.onend?.({});
    startNext();
  }

  const synthesis = Object.assign(new EventTarget(), {
    getVoices: () => listed,
    speak(utterance: Utterance) {
      queue.push(utterance);
      setTimeout(startNext);
    },
    cancel() {
      const interrupted = sounding;
      clearTimeout(timer);
      [queue, sounding] = [[], undefined];
      setTimeout(() => interrupted?.onerror?.({ error: "interrupted" }));
    },
  });
  Object.defineProperty(window, "speechSynthesis", { value: synthesis });
  Object.assign(window, {
    SpeechSynthesisUtterance: class {
      rate = 1;
    },
    scriptedSpeech: { heard, finish, sounding: () => sounding?.text ?? null },
  });
}

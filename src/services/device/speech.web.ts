import type {
  Listening,
  SpeechFailure,
  SpeechHandlers,
} from '../../types/device';

/** The part of the Web Speech API used here; TypeScript's DOM types lack it. */
interface Recognition {
  lang: string;
  interimResults: boolean;
  onresult: ((event: { results: SpeechRecognitionResultList }) => void) | null;
  onerror: ((event: { error: string }) => void) | null;
  onend: (() => void) | null;
  start(): void;
  stop(): void;
  abort(): void;
}

declare const window: {
  SpeechRecognition?: new () => Recognition;
  webkitSpeechRecognition?: new () => Recognition;
};

const FAILURES: Record<string, SpeechFailure | undefined> = {
  'no-speech': 'nothing',
  aborted: 'nothing',
  'not-allowed': 'denied',
};

/** Listens for one question, until the speaker pauses or `stop` is called. */
export function startListening(handlers: SpeechHandlers): Listening {
  const Engine = window.SpeechRecognition ?? window.webkitSpeechRecognition;
  if (!Engine) {
    const timer = setTimeout(() => handlers.onEnd({ kind: 'unavailable' }));
    return { stop: () => {}, cancel: () => clearTimeout(timer) };
  }

  const recognition = new Engine();
  let text = '';
  let ifSilent: SpeechFailure = 'nothing';
  recognition.lang = 'en-US';
  recognition.interimResults = true;
  recognition.onresult = ({ results }) => {
    text = Array.from(results, result => result[0].transcript)
      .join('')
      .trim();
    handlers.onPartial(text);
  };
  recognition.onerror = ({ error }) => {
    ifSilent = FAILURES[error] ?? 'unavailable';
  };
  recognition.onend = () =>
    handlers.onEnd(text ? { kind: 'heard', text } : { kind: ifSilent });
  recognition.start();

  return {
    stop: () => recognition.stop(),
    cancel: () => {
      recognition.onresult = null;
      recognition.onend = null;
      recognition.abort();
    },
  };
}

/** Null, since a page cannot open the browser's settings. */
export const openMicrophoneSettings: (() => void) | null = null;

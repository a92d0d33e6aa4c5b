import Voice from '@react-native-voice/voice';
import type {
  SpeechErrorEvent,
  SpeechResultsEvent,
} from '@react-native-voice/voice';
import { Linking, PermissionsAndroid, Platform } from 'react-native';
import type {
  Listening,
  SpeechFailure,
  SpeechHandlers,
} from '../../types/device';
import { reportError } from './crashReports';

// iOS listens until it is told to stop, so silence is timed here.
const FIRST_WORD_MS = 8000;
const PAUSE_MS = 2000;
/** How long a stopped recogniser has to give its final words. */
const FINAL_WORDS_MS = 3000;

/** By the number that starts the system's message, as in "7/No match". */
const FAILURES: Record<string, SpeechFailure | undefined> = {
  android5: 'nothing', // stopped before any word
  android6: 'nothing',
  android7: 'nothing',
  android9: 'denied',
  ios203: 'nothing',
  ios1110: 'nothing',
};

function failureOf({ error }: SpeechErrorEvent): SpeechFailure {
  const number = error?.message?.split('/')[0];
  return FAILURES[`${Platform.OS}${number}`] ?? 'unavailable';
}

/** Asks for the microphone, and says what is in the way, if anything. */
async function findObstacle(): Promise<SpeechFailure | null> {
  // On iOS this call is what asks, for speech and then the microphone.
  const available = await Voice.isAvailable();
  if (Platform.OS === 'ios') {
    return available ? null : 'denied';
  }
  if (!available) {
    return 'unavailable';
  }
  const { PERMISSIONS, RESULTS } = PermissionsAndroid;
  const answer = await PermissionsAndroid.request(PERMISSIONS.RECORD_AUDIO);
  return answer === RESULTS.GRANTED ? null : 'denied';
}

/** Voice keeps the last handlers until it has been destroyed. */
let released: Promise<unknown> = Promise.resolve();

/** Listens for one question, until the speaker pauses or `stop` is called. */
export function startListening(handlers: SpeechHandlers): Listening {
  let phase: 'asking' | 'listening' | 'stopping' | 'over' = 'asking';
  let text = '';
  let timer: ReturnType<typeof setTimeout> | undefined;

  function after(ms: number, step: () => void): void {
    clearTimeout(timer);
    timer = setTimeout(step, ms);
  }

  function cancel(): void {
    if (phase === 'listening' || phase === 'stopping') {
      released = Voice.destroy().catch(reportError);
    }
    phase = 'over';
    clearTimeout(timer);
  }

  function end(ifSilent: SpeechFailure = 'nothing'): void {
    if (phase !== 'over') {
      cancel();
      handlers.onEnd(text ? { kind: 'heard', text } : { kind: ifSilent });
    }
  }

  function stop(): void {
    if (phase === 'asking') {
      end();
    } else if (phase === 'listening') {
      phase = 'stopping';
      after(FINAL_WORDS_MS, end);
      Voice.stop().catch(() => end());
    }
  }

  function hear({ value }: SpeechResultsEvent): void {
    const words = value?.[0]?.trim();
    if (phase === 'over' || !words || words === text) {
      return;
    }
    text = words;
    handlers.onPartial(text);
    if (phase === 'listening') {
      after(PAUSE_MS, stop);
    }
  }

  async function begin(): Promise<void> {
    const [obstacle] = await Promise.all([findObstacle(), released]);
    if (obstacle || phase === 'over') {
      return end(obstacle ?? undefined);
    }
    // Android's results are final and come after "end"; iOS's come before it.
    const resultsAreFinal = Platform.OS === 'android';
    Voice.onSpeechPartialResults = hear;
    Voice.onSpeechResults = event => {
      hear(event);
      if (resultsAreFinal) {
        end();
      }
    };
    Voice.onSpeechEnd = () => (resultsAreFinal ? undefined : end());
    Voice.onSpeechError = event => end(failureOf(event));
    phase = 'listening';
    after(FIRST_WORD_MS, stop);
    await Voice.start('en-US', { REQUEST_PERMISSIONS_AUTO: false });
  }

  begin().catch(() => end('unavailable'));
  return { stop, cancel };
}

/** Opens the app's page in the phone's settings. Null in a browser. */
export const openMicrophoneSettings: (() => void) | null = () => {
  Linking.openSettings().catch(reportError);
};

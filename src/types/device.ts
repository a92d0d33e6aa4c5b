/** All that a crash report says about whom it happened to. */
export interface CrashIdentity {
  userId: string;
  dealershipId: string;
}

export type SpeechFailure = 'nothing' | 'denied' | 'unavailable';

export type SpeechOutcome =
  | { kind: 'heard'; text: string }
  | { kind: SpeechFailure };

export interface SpeechHandlers {
  /** Everything heard so far, each time it changes. */
  onPartial: (text: string) => void;
  /** Called once, unless the listening is cancelled. */
  onEnd: (outcome: SpeechOutcome) => void;
}

export interface Listening {
  /** Stops the microphone; `onEnd` follows with what was heard. */
  stop: () => void;
  /** Stops the microphone and calls no handler again. */
  cancel: () => void;
}

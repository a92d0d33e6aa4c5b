import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef, useState } from 'react';
import { startListening } from '../../services/device/speech';
import type { Listening, SpeechFailure } from '../../types/device';
import { useLatest } from '../useLatest';

export interface Microphone {
  /** The words so far while it listens, and otherwise null. */
  hearing: string | null;
  failure: SpeechFailure | null;
  toggle: () => void;
  /** Stops without asking anything, and forgets a failure. */
  reset: () => void;
}

export function useMicrophone(onHeard: (text: string) => void): Microphone {
  const [hearing, setHearing] = useState<string | null>(null);
  const [failure, setFailure] = useState<SpeechFailure | null>(null);
  const listening = useRef<Listening | null>(null);
  const heard = useLatest(onHeard);

  const reset = useCallback(() => {
    listening.current?.cancel();
    listening.current = null;
    setHearing(null);
    setFailure(null);
  }, []);
  // A tab stays mounted when it is left, and must not go on listening.
  useFocusEffect(useCallback(() => reset, [reset]));

  function toggle(): void {
    if (listening.current) {
      return listening.current.stop();
    }
    setHearing('');
    setFailure(null);
    listening.current = startListening({
      onPartial: setHearing,
      onEnd(outcome) {
        listening.current = null;
        setHearing(null);
        if (outcome.kind === 'heard') {
          heard.current(outcome.text);
        } else {
          setFailure(outcome.kind);
        }
      },
    });
  }

  return { hearing, failure, toggle, reset };
}

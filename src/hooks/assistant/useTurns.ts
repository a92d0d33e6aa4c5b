import { intersection } from 'es-toolkit';
import { useRef, useState } from 'react';
import type { TurnAnswer } from '../../../core/api/assistant';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import { describeError, hasStatus } from '../../services/api/apiError';
import { askAssistant } from '../../services/api/assistant';
import { findOutOfReach } from '../../services/api/customers';
import { refreshAccount } from '../../services/session/account';
import { useSocketEvent, useSocketReconnect } from '../useSocketEvent';

/** Older answers are out of date, and every one kept stays mounted. */
const KEPT_TURNS = 10;

/** With neither an answer nor an error, it is still on its way. */
export interface Turn {
  id: number;
  question: string;
  answer?: TurnAnswer;
  error?: string;
}

export interface Turns {
  turns: Turn[];
  ask: (question: string) => void;
  retry: (turn: Turn) => void;
  clear: () => void;
}

function customersIn({ answer }: Turn): string[] {
  return (answer?.cards ?? []).flatMap(({ type, id }) =>
    type === 'customer' || type === 'draft' ? id : [],
  );
}

export function useTurns(): Turns {
  const [turns, setTurns] = useState<Turn[]>([]);
  const lastId = useRef(0);

  // Answers were made for one role, and may hold what the next must not see.
  const { user } = useSession();
  const { role } = user;
  const [askedAs, setAskedAs] = useState(role);
  if (role !== askedAs) {
    setAskedAs(role);
    setTurns([]);
  }

  // Nor may they keep a customer who has gone to a colleague.
  async function forgetReassigned(): Promise<void> {
    const named = can(user, 'viewCustomer') ? [] : turns.flatMap(customersIn);
    const lost = await findOutOfReach([...new Set(named)]).catch(() => []);
    if (lost.length > 0) {
      setTurns(all =>
        all.filter(turn => intersection(customersIn(turn), lost).length === 0),
      );
    }
  }
  useSocketEvent('worklist.updated', forgetReassigned);
  useSocketReconnect(forgetReassigned);

  async function send({ id, question }: Turn): Promise<void> {
    const show = (outcome: Partial<Turn>) =>
      setTurns(all =>
        all.map(turn => (turn.id === id ? { id, question, ...outcome } : turn)),
      );
    show({});
    try {
      show({ answer: await askAssistant(question) });
    } catch (error) {
      show({ error: describeError(error) });
      if (hasStatus(error, 403)) {
        void refreshAccount();
      }
    }
  }

  function ask(question: string): void {
    const turn = { id: ++lastId.current, question };
    setTurns(all => [...all, turn].slice(-KEPT_TURNS));
    void send(turn);
  }

  return { turns, ask, retry: send, clear: () => setTurns([]) };
}

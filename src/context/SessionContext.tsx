import { QueryClientProvider } from '@tanstack/react-query';
import {
  createContext,
  useContext,
  useEffect,
  type ReactElement,
  type ReactNode,
} from 'react';
import { watchConnection } from '../services/live/connectionWatch';
import {
  restoreSession,
  useSessionState,
  type Account,
} from '../services/session/session';

type Session = Pick<Account, 'user' | 'dealership'>;

const SessionContext = createContext<Session | null>(null);

interface SessionProviderProps {
  signedOut: ReactElement;
  /** Rendered only while someone is signed in, and afresh for each session. */
  children: ReactNode;
}

export function SessionProvider({
  signedOut,
  children,
}: SessionProviderProps): ReactElement | null {
  const session = useSessionState(state => state.session);
  useEffect(() => {
    void restoreSession();
    return watchConnection();
  }, []);

  if (!session) {
    return session === null ? signedOut : null;
  }
  return (
    <QueryClientProvider key={session.token} client={session.cache.client}>
      <SessionContext value={session.account}>{children}</SessionContext>
    </QueryClientProvider>
  );
}

/** Who is signed in, and their store. */
export function useSession(): Session {
  const session = useContext(SessionContext);
  if (!session) {
    throw new Error('useSession needs a signed-in SessionProvider above it');
  }
  return session;
}

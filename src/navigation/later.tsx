import { useEffect, type ComponentType, type ReactNode } from 'react';
import { create } from 'zustand';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { commonStrings } from '../constants/strings/common';
import { ApiError } from '../services/api/apiError';
import { loadScreens } from './loadScreens';

type Screens = Awaited<ReturnType<typeof loadScreens>>;

const useScreens = create<{ data?: Screens; error?: ApiError }>(() => ({}));

export function loadLaterScreens(): void {
  loadScreens().then(
    data => useScreens.setState({ data, error: undefined }),
    () =>
      useScreens.setState({
        error: new ApiError(0, 'unreachable', commonStrings.errors.unreachable),
      }),
  );
}

/** A screen beyond Today. React's `lazy` would show a skeleton even once it has loaded. */
export function later(name: keyof Screens): ComponentType {
  return function LaterScreen(props: object): ReactNode {
    const { data, error } = useScreens();
    useEffect(loadLaterScreens, []);
    const Loaded = data?.[name] as ComponentType | undefined;
    return Loaded ? (
      <Loaded {...props} />
    ) : (
      <Screen scroll>
        <QueryView
          query={{ data, error, isFetching: false, refetch: loadLaterScreens }}
        >
          {() => null}
        </QueryView>
      </Screen>
    );
  };
}

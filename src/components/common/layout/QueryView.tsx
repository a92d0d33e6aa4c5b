import { useNavigation } from '@react-navigation/native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import SearchX from 'lucide-react-native/icons/search-x';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement, ReactNode } from 'react';
import { commonStrings } from '../../../constants/strings/common';
import {
  describeError,
  hasStatus,
  isUnreachable,
} from '../../../services/api/apiError';
import { SkeletonRows } from '../lists/SkeletonRows';
import { MessagePanel } from './MessagePanel';

interface QueryViewProps<Data> {
  query: {
    data: Data | undefined;
    error: unknown;
    isFetching: boolean;
    refetch: () => unknown;
  };
  /** Gives the skeleton the page margins, on a screen that does not scroll. */
  inset?: boolean;
  children: (data: Data) => ReactNode;
}

export function NotFoundPanel(): ReactElement {
  const navigation = useNavigation();
  const { title, message, action } = commonStrings.notFound;
  return (
    <MessagePanel
      icon={SearchX}
      title={title}
      message={message}
      action={{ label: action, onPress: navigation.goBack }}
    />
  );
}

/**
 * A query's skeleton, error or content. Saved data outlives a failed refresh,
 * but not a 404: the user may have lost the right to see it.
 */
export function QueryView<Data>({
  query,
  inset,
  children,
}: QueryViewProps<Data>): ReactNode {
  if (hasStatus(query.error, 404)) {
    return <NotFoundPanel />;
  }
  if (query.data !== undefined) {
    return children(query.data);
  }
  if (!query.error || query.isFetching) {
    return <SkeletonRows inset={inset} />;
  }
  const { errors, retry } = commonStrings;
  const unreachable = isUnreachable(query.error);
  return (
    <MessagePanel
      icon={unreachable ? WifiOff : CircleAlert}
      title={unreachable ? errors.unreachableTitle : errors.title}
      message={describeError(query.error)}
      action={{ label: retry, onPress: query.refetch }}
    />
  );
}

import type { ReactElement } from 'react';
import { commonStrings } from '../../../constants/strings/common';
import type { Paging } from '../../../hooks/paging';
import { Button } from '../buttons/Button';

/** Ends a paged list. Scrolling loads the next page; after a failure, this does. */
export function MoreRows({ paging }: { paging: Paging }): ReactElement | null {
  return paging.hasMore ? (
    <Button
      variant="link"
      label={commonStrings.loadMore}
      busy={paging.loading}
      onPress={paging.loadMore}
    />
  ) : null;
}

import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';

import { ErrorState } from './ErrorState';
import { ScreenScrollView } from './Screen';
import { ListSkeleton } from './Skeleton';

type QueryViewProps<Data> = {
  query: UseQueryResult<Data>;
  children: (data: Data) => ReactNode;
  skeleton?: ReactNode;
  offlineTitle?: string;
  /** Keeps the data after a failed refetch. children must then say that it may be outdated. */
  keepsDataOnError?: boolean;
};

/** Renders a query's state. A failed refetch shows the error in place of the old data. */
export const QueryView = <Data,>({
  query,
  children,
  skeleton = <ListSkeleton />,
  offlineTitle,
  keepsDataOnError = false,
}: QueryViewProps<Data>): ReactElement => {
  if (query.isSuccess || (keepsDataOnError && query.isRefetchError)) {
    return <>{children(query.data)}</>;
  }
  if (query.isPending || query.isFetching) return <>{skeleton}</>;
  return (
    <ScreenScrollView>
      <ErrorState
        error={query.error}
        offlineTitle={offlineTitle}
        onRetry={() => void query.refetch()}
      />
    </ScreenScrollView>
  );
};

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
};

/** Renders a query's state. A failed refetch shows the error, never the data it was to replace. */
export const QueryView = <Data,>({
  query,
  children,
  skeleton = <ListSkeleton />,
  offlineTitle,
}: QueryViewProps<Data>): ReactElement => {
  if (query.isSuccess) return <>{children(query.data)}</>;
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

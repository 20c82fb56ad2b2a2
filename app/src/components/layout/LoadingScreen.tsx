import type { ReactElement } from 'react';
import { Screen } from './Screen';
import { ErrorState, Loading } from './States';

interface LoadingScreenProps {
  title: string;
  query: { error: unknown; refetch: () => unknown };
}

/** Stands in for a screen that cannot be drawn without its data. */
export function LoadingScreen({ title, query }: LoadingScreenProps): ReactElement {
  return (
    <Screen title={title}>
      {query.error ? <ErrorState error={query.error} onRetry={query.refetch} /> : <Loading />}
    </Screen>
  );
}

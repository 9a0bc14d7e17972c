import { reasonOf } from "#web/lib/failures.ts";

import { FailedPage } from "./FailedPage.tsx";
import type { LoadedProps } from "./Loaded.tsx";
import { PageSkeleton } from "./Page.tsx";

/** `Loaded` for `children` that render the whole page, including its `main` landmark and title. */
export function LoadedPage<Data>({ query, skeleton, children }: LoadedProps<Data>) {
  if (query.data !== undefined) return children(query.data);
  if (query.error) return <FailedPage message={reasonOf(query.error)} onRetry={query.refetch} />;
  return skeleton ?? <PageSkeleton />;
}

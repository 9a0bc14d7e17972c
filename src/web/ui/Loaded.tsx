import { Center, Loader } from "@mantine/core";
import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";

import { reasonOf } from "#web/lib/failures.ts";

import { FailedState } from "./FailedState.tsx";

export interface LoadedProps<Data> {
  query: Pick<UseQueryResult<Data>, "data" | "error"> & { refetch: () => unknown };
  /** Stands in until the first answer comes. */
  skeleton?: ReactNode;
  children: (data: Data) => ReactNode;
}

/** Shows a query's loading and failed states, and hands over its data. Old data stays if a refresh fails. */
export function Loaded<Data>({ query, skeleton, children }: LoadedProps<Data>) {
  if (query.data !== undefined) return children(query.data);
  if (query.error) return <FailedState message={reasonOf(query.error)} onRetry={query.refetch} />;
  return (
    skeleton ?? (
      <Center role="status" aria-label="Loading" p="xl">
        <Loader size="sm" />
      </Center>
    )
  );
}

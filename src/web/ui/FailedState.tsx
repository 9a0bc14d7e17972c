import { Button } from "@mantine/core";
import { CircleAlert } from "lucide-react";

import { retryFailedRequests } from "#web/lib/query-client.ts";

import { EmptyState } from "./EmptyState.tsx";

interface FailedStateProps {
  message: string;
  titleAs?: "p" | "h1";
  onRetry: () => unknown;
}

export function FailedState({ message, titleAs, onRetry }: FailedStateProps) {
  return (
    <EmptyState
      icon={CircleAlert}
      color="red"
      title="Something went wrong"
      titleAs={titleAs}
      action={
        <Button variant="default" onClick={() => retryFailedRequests(onRetry)}>
          Retry
        </Button>
      }
    >
      {message}
    </EmptyState>
  );
}

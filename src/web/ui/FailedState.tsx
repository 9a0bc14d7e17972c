import { Button } from "@mantine/core";
import { CircleAlert } from "lucide-react";

import { refetchFailedQueries } from "#web/lib/query-client.ts";
import { hideToast } from "#web/lib/toast.tsx";

import { EmptyState } from "./EmptyState.tsx";

interface FailedStateProps {
  message: string;
  titleAs?: "p" | "h1";
  onRetry: () => unknown;
}

export function FailedState({ message, titleAs, onRetry }: FailedStateProps) {
  function retryRequests(): void {
    hideToast("error");
    void onRetry();
    void refetchFailedQueries();
  }

  return (
    <EmptyState
      icon={CircleAlert}
      color="red"
      title="Something went wrong"
      titleAs={titleAs}
      action={
        <Button variant="default" onClick={retryRequests}>
          Retry
        </Button>
      }
    >
      {message}
    </EmptyState>
  );
}

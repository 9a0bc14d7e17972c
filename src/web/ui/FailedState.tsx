import { Button } from "@mantine/core";
import { CircleAlert } from "lucide-react";

import { EmptyState } from "./EmptyState.tsx";

export function FailedState({ message, onRetry }: { message: string; onRetry: () => unknown }) {
  return (
    <EmptyState
      icon={CircleAlert}
      color="red"
      title="Something went wrong"
      action={
        <Button variant="default" onClick={() => void onRetry()}>
          Retry
        </Button>
      }
    >
      {message}
    </EmptyState>
  );
}

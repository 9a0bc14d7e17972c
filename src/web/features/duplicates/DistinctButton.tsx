import { Button, type ButtonProps } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import { api } from "#web/lib/api.ts";

interface DistinctButtonProps extends Pick<ButtonProps, "size" | "variant"> {
  firstId: string;
  secondId: string;
  /** What a press says of the pair. */
  isDistinct: boolean;
  onDone?: () => unknown;
}

export function DistinctButton({ firstId, secondId, isDistinct, onDone, ...look }: DistinctButtonProps) {
  const { mutate, isPending } = useMutation(
    api.duplicates.setDistinct.mutationOptions({
      meta: {
        success: isDistinct ? "This pair will not be suggested again." : "This pair is back for review.",
        failure: "The pair could not be marked.",
        outdates: [api.duplicates.list.key()],
      },
      onSuccess: onDone,
    }),
  );
  return (
    <Button {...look} loading={isPending} onClick={() => mutate({ firstId, secondId, isDistinct })}>
      {isDistinct ? "Not a duplicate" : "Suggest again"}
    </Button>
  );
}

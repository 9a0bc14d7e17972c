import { Anchor, Button } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { Link } from "@tanstack/react-router";

import { api } from "#web/lib/api.ts";
import { reasonOf } from "#web/lib/failures.ts";
import { EntranceStep } from "#web/ui/Entrance.tsx";
import { FormError } from "#web/ui/FormError.tsx";

/** Unsubscribes only on a click, because mail scanners open links. */
export function UnsubscribePanel({ token }: { token: string }) {
  const { mutate, isPending, isSuccess, error } = useMutation(
    api.alerts.unsubscribe.mutationOptions({ meta: { showsInPlace: () => true } }),
  );
  return (
    <EntranceStep
      title={isSuccess ? "You are unsubscribed" : "Stop the daily email?"}
      hint="You will still see news of the searches and folders that you follow at the bell in the portal."
    >
      <FormError message={error ? reasonOf(error) : undefined} />
      {!isSuccess && (
        <Button loading={isPending} onClick={() => mutate({ token })}>
          Unsubscribe
        </Button>
      )}
      <Anchor component={Link} to="/alerts" mx="auto">
        Manage your alerts
      </Anchor>
    </EntranceStep>
  );
}

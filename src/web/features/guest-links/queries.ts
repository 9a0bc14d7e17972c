import { useMutation } from "@tanstack/react-query";

import { dataRoomChange } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";

export const useLinkGuest = (onLinked: () => void) =>
  useMutation(
    api.guestLinks.linkGuest.mutationOptions({
      meta: dataRoomChange(
        "A problem occurred and the guest could not be linked.",
        "The guest is linked. Their activity shows in the investor's timeline.",
      ),
      onSuccess: onLinked,
    }),
  );

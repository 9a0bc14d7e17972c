import { Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import { type InvestorRecord, seenInvestor } from "#shared/api/editor.ts";
import { INVESTOR_QUERIES } from "#web/features/editor/public.ts";
import { api } from "#web/lib/api.ts";
import { refreshQueries } from "#web/lib/query-client.ts";
import { FormDialog } from "#web/ui/Dialog.tsx";

interface MergeDialogProps {
  kept: InvestorRecord;
  duplicate: InvestorRecord;
  take: string[];
  onDone: () => unknown;
  onClose: () => void;
}

export function MergeDialog({ kept, duplicate, take, onDone, onClose }: MergeDialogProps) {
  const { mutate, isPending } = useMutation(
    api.duplicates.merge.mutationOptions({
      meta: {
        success: "The investors have been merged.",
        failure: "The investors could not be merged.",
        outdates: INVESTOR_QUERIES,
      },
      onSuccess: onDone,
      // Most likely one of the two has changed, and must be looked at again.
      onError: () => refreshQueries(api.duplicates.compare.key()).then(onClose),
    }),
  );

  return (
    <FormDialog
      title="Merge these investors?"
      submitLabel="Merge"
      isDestructive
      isPending={isPending}
      onSubmit={() => mutate({ kept: seenInvestor.parse(kept), duplicate: seenInvestor.parse(duplicate), take })}
      onClose={onClose}
    >
      <Text>
        <b>{duplicate.name}</b> will become part of <b>{kept.name}</b>. Clients' notes, favourites and folders follow,
        and its old link still opens. A merge cannot be undone.
      </Text>
    </FormDialog>
  );
}

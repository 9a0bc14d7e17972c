import { Button } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { Link2 } from "lucide-react";

import type { Invitee } from "#shared/api/fund-access.ts";
import { InvestorSearchDialog } from "#web/features/pipeline/public.ts";

import { useLinkGuest } from "./queries.ts";

export function LinkToInvestorButton({ guest }: { guest: Invitee }) {
  const [isOpen, { open, close }] = useDisclosure();
  const { mutate: linkGuest, isPending } = useLinkGuest(close);
  return (
    <>
      <Button
        size="xs"
        variant="default"
        aria-label={`Link to an investor: ${guest.name}`}
        leftSection={<Link2 size={14} aria-hidden />}
        onClick={open}
      >
        Link to an investor
      </Button>
      {isOpen && (
        <InvestorSearchDialog
          title={`Link ${guest.name} to an investor`}
          initialSearch={guest.organisation}
          isPending={isPending}
          onSelect={(investorId) => linkGuest({ investorId, guestId: guest.id })}
          onClose={close}
        />
      )}
    </>
  );
}

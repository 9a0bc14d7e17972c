import { Button, Group } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useMutation, useQuery } from "@tanstack/react-query";
import { Link2, Unlink } from "lucide-react";

import { dataRoomChange } from "#web/features/funds/public.ts";
import { api } from "#web/lib/api.ts";
import { IconButton } from "#web/ui/IconButton.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { GuestDetails } from "./GuestDetails.tsx";
import { InviteContactButton } from "./InviteContactButton.tsx";
import { LinkGuestDialog } from "./LinkGuestDialog.tsx";

interface LinkedGuestsProps {
  investor: { id: string; firmName: string };
  /** The fund that an invite preselects. */
  fundId: string | undefined;
}

export function LinkedGuests({ investor, fundId }: LinkedGuestsProps) {
  const investorId = investor.id;
  const [isLinking, linkDialog] = useDisclosure();
  const query = useQuery(api.guestLinks.listLinkedGuests.queryOptions({ input: { investorId } }));
  const { mutate: unlinkGuest } = useMutation(
    api.guestLinks.unlinkGuest.mutationOptions({
      meta: dataRoomChange(
        "A problem occurred and the guest could not be unlinked.",
        "The guest is unlinked, and keeps their access to the Deal Room.",
      ),
    }),
  );

  return (
    <SectionCard
      title="Deal Room guests"
      description={
        query.data?.guests.length === 0 && "Invite a contact or link a guest, and see here what they read and ask for."
      }
    >
      <Loaded query={query}>
        {({ guests }) =>
          guests.map((guest) => (
            <Group key={guest.id} gap="xs" wrap="nowrap" align="flex-start">
              <GuestDetails guest={guest} />
              <IconButton
                icon={Unlink}
                title={`Unlink ${guest.name}`}
                onClick={() => unlinkGuest({ investorId, guestId: guest.id })}
              />
            </Group>
          ))
        }
      </Loaded>
      <Group gap="xs">
        <InviteContactButton investor={investor} fundId={fundId} />
        <Button size="xs" variant="default" leftSection={<Link2 size={14} aria-hidden />} onClick={linkDialog.open}>
          Link a guest
        </Button>
      </Group>
      {isLinking && <LinkGuestDialog investorId={investorId} onClose={linkDialog.close} />}
    </SectionCard>
  );
}

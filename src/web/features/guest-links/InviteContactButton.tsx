import { useUser } from "#web/features/auth/public.ts";
import { Invite } from "#web/features/fund-access/public.ts";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";

interface InviteContactButtonProps {
  investor: { id: string; firmName: string };
  /** Prefills the form. Omit it for a person who is not among the investor's contacts. */
  contact?: { name: string; email: string | null };
  /** The fund to preselect. A client's only fund is always preselected. */
  fundId: string | undefined;
}

/** Renders nothing unless the user has data room access and the client has a fund. */
export function InviteContactButton({ investor, contact, fundId }: InviteContactButtonProps) {
  const { canViewDap } = useUser();
  const funds = useDescribedFunds();
  if (!canViewDap || funds.length === 0) return null;
  const initialFund = funds.length === 1 ? funds[0] : funds.find(({ id }) => id === fundId);
  return (
    <Invite
      variant="default"
      size="xs"
      aria-label={contact && `Invite to Deal Room: ${contact.name}`}
      fundId={initialFund?.id}
      contact={{
        investorId: investor.id,
        organisation: investor.firmName,
        name: contact?.name ?? "",
        email: contact?.email ?? "",
      }}
    />
  );
}

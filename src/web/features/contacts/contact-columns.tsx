import { Anchor, Checkbox, Text } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";

import type { ContactQuery, ListedContact } from "#shared/api/contacts.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { deliverabilityLabel } from "#shared/rules/deliverability.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";
import type { Column } from "#web/ui/DataTable.tsx";

export const CONTACT_COLUMNS: Column<ListedContact, ContactQuery["sort"]>[] = [
  {
    title: "Name",
    sort: "name",
    cell: ({ name, email }) => (
      <>
        <Text fw={500} miw={{ base: 200, lg: 270 }}>
          {name}
        </Text>
        <Text size="xs" c="dimmed">
          {email}
        </Text>
      </>
    ),
  },
  {
    title: "Firm",
    sort: "firm",
    cell: ({ investorId, firm_name }) => (
      <Anchor href={profilePath(investorId)} target="_blank" display="block" miw={180}>
        {firm_name}
      </Anchor>
    ),
  },
  { title: "Deliverability", sort: "deliverability", cell: (row) => deliverabilityLabel(row.email_deliverability) },
  {
    title: "Email Verified",
    width: 120,
    cell: (row) => <Tick contact={row} title="Email verified" call="setVerified" isTicked={row.email_verified_by_jp} />,
  },
  {
    title: "Verification Date",
    sort: "verified",
    width: 170,
    cell: ({ email_verificaion_date: date }) => (date ? formatDate(date) : <Text c="dimmed">no data</Text>),
  },
  {
    title: "Item Actioned",
    sort: "actioned",
    width: 130,
    cell: (row) => <Tick contact={row} title="Item actioned" call="setActioned" isTicked={row.item_actioned} />,
  },
];

interface TickProps {
  contact: ListedContact;
  title: string;
  call: "setVerified" | "setActioned";
  isTicked: boolean;
}

/** Shows a click at once, and goes back if the server refuses. */
function Tick({ contact, title, call, isTicked }: TickProps) {
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (value: boolean): Promise<unknown> =>
      api.contacts[call].call({ firm_name: contact.investorId, name: contact.id, value }),
    // Quick clicks reach the server in their order.
    scope: { id: contact.id },
    meta: { failure: "A problem occurred and the contact could not be updated.", outdates: [api.contacts.key()] },
  });
  return (
    <Checkbox
      aria-label={`${title}: ${contact.name}`}
      checked={isPending ? variables : isTicked}
      onChange={({ target }) => mutate(target.checked)}
    />
  );
}

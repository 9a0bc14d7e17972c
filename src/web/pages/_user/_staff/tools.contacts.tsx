import { createFileRoute } from "@tanstack/react-router";

import { contactsView } from "#web/features/contacts/contacts-view.ts";
import { ContactsTable } from "#web/features/contacts/ContactsTable.tsx";
import { Page } from "#web/ui/Page.tsx";

export const Route = createFileRoute("/_user/_staff/tools/contacts")({
  validateSearch: contactsView,
  component: ContactsPage,
});

function ContactsPage() {
  const navigate = Route.useNavigate();
  return (
    <Page title="Contacts" description="Investors' contacts, by what the check of their email address found.">
      <ContactsTable
        view={Route.useSearch()}
        onChange={(change) => navigate({ search: (search) => ({ ...search, ...change }) })}
      />
    </Page>
  );
}

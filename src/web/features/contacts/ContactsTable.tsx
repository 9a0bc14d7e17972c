import { Group, SegmentedControl, Stack, Text } from "@mantine/core";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { MailSearch } from "lucide-react";

import type { ContactState } from "#shared/api/contacts.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { api } from "#web/lib/api.ts";
import { pagingOf } from "#web/lib/table-view.ts";
import { useDraft } from "#web/lib/use-draft.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { DataTable } from "#web/ui/DataTable.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";
import { SearchField } from "#web/ui/SearchField.tsx";

import { CONTACT_COLUMNS } from "./contact-columns.tsx";
import type { ContactsView } from "./contacts-view.ts";

const STATES: { value: ContactState; label: string }[] = [
  { value: "valid", label: "Pass" },
  { value: "invalid", label: "Failed" },
  { value: "not-validated", label: "Not Validated" },
];

export function ContactsTable({ view, onChange }: { view: ContactsView; onChange: (change: ContactsView) => unknown }) {
  const { result = "valid", q = "", page = 1, sort = "name", order = "desc" } = view;
  const searchField = useDraft(q, (typed) => onChange({ q: typed || undefined, page: undefined }));
  const listed = useQuery(
    api.contacts.list.queryOptions({
      input: { state: result, search: q, ...pagingOf({ page, sort, order }) },
      placeholderData: keepPreviousData,
      meta: { failure: "A problem occurred and the contacts could not be loaded." },
    }),
  );

  return (
    <Stack>
      <Group gap="sm">
        <SegmentedControl<ContactState>
          aria-label="Deliverability"
          data={STATES}
          value={result}
          onChange={(chosen) => onChange({ result: chosen, page: undefined, sort: undefined, order: undefined })}
        />
        <Text role="status" c="dimmed" className="figure">
          {listed.data && countOf(listed.data.total, "contact")}
        </Text>
        <SearchField
          aria-label="Search by name, email or firm"
          placeholder="Search by name, email or firm"
          maxLength={LIMITS.keywordLength}
          w={{ base: "100%", sm: 300 }}
          ml="auto"
          {...searchField}
        />
      </Group>
      <Loaded query={listed} skeleton={<CardSkeleton />}>
        {({ contacts, total }) => (
          <DataTable
            label="Contacts by deliverability"
            columns={CONTACT_COLUMNS}
            rows={contacts}
            rowKey={({ id }) => id}
            paging={{ view: { page, sort, order }, total, onChange }}
            empty={
              <EmptyState icon={MailSearch} title="No data">
                No contact {q && `matching “${q}” `}has this result. Try one of the other two.
              </EmptyState>
            }
          />
        )}
      </Loaded>
    </Stack>
  );
}

import { Badge, Card, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { useState } from "react";

import type { ClientSummary } from "#shared/api/clients.ts";
import { countOf } from "#shared/rules/amounts.ts";
import { fold } from "#shared/rules/folding.ts";
import { SearchField } from "#web/ui/SearchField.tsx";

import classes from "./clients.module.css";
import { clientsPage } from "./queries.ts";

export function ClientList({ clients, selected }: { clients: ClientSummary[]; selected: ClientSummary | undefined }) {
  const { find } = clientsPage.useSearch();
  const navigate = clientsPage.useNavigate();
  // The address lags behind the keys, so the box holds its own text while it has the focus.
  const [typed, setTyped] = useState<string>();
  const shown = clients.filter(({ name }) => fold(name).includes(fold(find ?? "")));

  return (
    <Card p={0}>
      <SearchField
        aria-label="Search clients"
        placeholder="Search clients"
        m="xs"
        value={typed ?? find ?? ""}
        onChange={({ target: { value } }) => {
          setTyped(value);
          void navigate({
            search: (address) => ({ ...address, find: value || undefined }),
            replace: true,
            resetScroll: false,
          });
        }}
        onBlur={() => setTyped(undefined)}
      />
      <nav aria-label="Clients" className={classes.list}>
        {shown.map((client) => (
          <Link
            key={client.uuid}
            to="/admin"
            search={{ client: client.uuid, find }}
            aria-current={client === selected ? "page" : undefined}
          >
            <Text span fw={600} lineClamp={2}>
              {client.name}
            </Text>
            <span className={classes.facts}>
              {countOf(client.userCount, "user")}
              {client.isProvider && (
                <Badge component="span" size="sm">
                  Provider
                </Badge>
              )}
            </span>
          </Link>
        ))}
        {shown.length === 0 && (
          <Text c="dimmed" p="sm">
            No client has this name. Try fewer letters.
          </Text>
        )}
      </nav>
    </Card>
  );
}

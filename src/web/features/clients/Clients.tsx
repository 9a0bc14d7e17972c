import { Box, Button, Container, Title } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { useQuery } from "@tanstack/react-query";
import { Plus, SearchX } from "lucide-react";
import { useEffect } from "react";

import { usePageTitle } from "#web/lib/use-page-title.ts";
import { CardSkeleton } from "#web/ui/CardSkeleton.tsx";
import { EmptyState } from "#web/ui/EmptyState.tsx";
import { Loaded } from "#web/ui/Loaded.tsx";

import { AddClientDialog } from "./AddClientDialog.tsx";
import { ClientDetail } from "./ClientDetail.tsx";
import { ClientList } from "./ClientList.tsx";
import classes from "./clients.module.css";
import { clientsPage, clientsQuery } from "./queries.ts";

export function Clients() {
  const { client: chosenId } = clientsPage.useSearch();
  const navigate = clientsPage.useNavigate();
  const query = useQuery(clientsQuery);
  const [isAdding, adding] = useDisclosure();
  const selected = query.data?.managers.find(({ uuid }) => !chosenId || uuid === chosenId);
  usePageTitle(selected ? `${selected.name} · Clients` : "Clients");

  // Once it is named in the address, the first client stays selected when a rename changes its place.
  useEffect(() => {
    if (selected && !chosenId)
      void navigate({ search: (address) => ({ ...address, client: selected.uuid }), replace: true });
  }, [selected, chosenId, navigate]);

  return (
    <Container component="main" size={1280} py={24}>
      {!query.data && <Title>Clients</Title>}
      <Loaded query={query} skeleton={<ClientsSkeleton />}>
        {({ managers }) => (
          <div className={classes.columns}>
            <div className={classes.side}>
              <div className={classes.heading}>
                <Title>Clients</Title>
                <Button size="xs" leftSection={<Plus size={14} aria-hidden />} onClick={adding.open}>
                  Add client
                </Button>
              </div>
              <ClientList clients={managers} selected={selected} />
            </div>
            {selected ? (
              <ClientDetail key={selected.uuid} client={selected} />
            ) : (
              <EmptyState icon={SearchX} title="This client could not be found">
                It may have been deleted. Choose another from the list.
              </EmptyState>
            )}
          </div>
        )}
      </Loaded>
      {isAdding && <AddClientDialog onClose={adding.close} />}
    </Container>
  );
}

function ClientsSkeleton() {
  return (
    <Box className={classes.columns} mt="md">
      <CardSkeleton rowCount={2} />
      <CardSkeleton />
    </Box>
  );
}

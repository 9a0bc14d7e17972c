import { Center } from "@mantine/core";
import { createRouter } from "@tanstack/react-router";

import { FailedState } from "#web/ui/FailedState.tsx";
import { LoadingScreen } from "#web/ui/LoadingScreen.tsx";

import { NotFound } from "./NotFound.tsx";
import { routeTree } from "./route-tree.gen.ts";

export const router = createRouter({
  routeTree,
  scrollRestoration: true,
  defaultPreload: "intent",
  notFoundMode: "root",
  defaultPendingComponent: LoadingScreen,
  defaultPendingMinMs: 0,
  defaultNotFoundComponent: NotFound,
  defaultErrorComponent: () => (
    <Center component="main" mih="70dvh">
      <FailedState message="This page could not be shown." onRetry={() => location.reload()} />
    </Center>
  ),
});

declare module "@tanstack/react-router" {
  interface Register {
    router: typeof router;
  }
}

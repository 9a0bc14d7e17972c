import { createRouter } from "@tanstack/react-router";

import { FailedPage } from "#web/ui/FailedPage.tsx";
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
  defaultErrorComponent: () => <FailedPage message="This page could not be shown." onRetry={() => location.reload()} />,
});

declare module "@tanstack/react-router" {
  interface Register {
    router: typeof router;
  }
}

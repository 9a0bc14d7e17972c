import "./configure-zod.ts";

import "@fontsource-variable/inter/wght.css";
import "@mantine/core/styles.layer.css";
import "@mantine/notifications/styles.layer.css";
import "./global.css";

import { MantineProvider } from "@mantine/core";
import { Notifications } from "@mantine/notifications";
import { QueryClientProvider } from "@tanstack/react-query";
import { RouterProvider } from "@tanstack/react-router";
import { StrictMode } from "react";
import { createRoot } from "react-dom/client";

import { queryClient } from "#web/lib/query-client.ts";

import { recoverFocusAfterDisabling, recoverFocusAfterNavigation } from "./recover-focus.ts";
import { reportToTelemetry } from "./report-to-telemetry.ts";
import { router } from "./router.tsx";
import { cssVariables, theme } from "./theme.ts";

const reportError = reportToTelemetry(router);
recoverFocusAfterNavigation(router);
recoverFocusAfterDisabling();

createRoot(document.getElementById("root") as HTMLElement, { onCaughtError: reportError }).render(
  <StrictMode>
    <MantineProvider theme={theme} cssVariablesResolver={cssVariables} forceColorScheme="light">
      <QueryClientProvider client={queryClient}>
        <RouterProvider router={router} />
      </QueryClientProvider>
      <Notifications position="bottom-center" containerWidth={520} />
    </MantineProvider>
  </StrictMode>,
);

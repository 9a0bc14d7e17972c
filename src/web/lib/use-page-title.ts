import { useDocumentTitle } from "@mantine/hooks";
import { useQuery } from "@tanstack/react-query";

import { configQuery } from "./api.ts";

export function usePageTitle(title: string): void {
  // `useConfig` throws if the config request has failed, and the page that reports that failure also sets a title.
  const config = useQuery(configQuery).data;
  useDocumentTitle(config ? `${title} · ${config.providerName}` : title);
}

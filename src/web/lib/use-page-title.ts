import { useDocumentTitle } from "@mantine/hooks";

import { useConfig } from "./config.ts";

export function usePageTitle(title: string): void {
  useDocumentTitle(`${title} · ${useConfig().providerName}`);
}

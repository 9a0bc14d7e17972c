import type { ListedImport } from "#shared/api/imports.ts";
import { api } from "#web/lib/api.ts";

export const POLL_MS = 500;

export const isAtWork = ({ state }: ListedImport): boolean => state === "importing" || state === "undoing";

export const importQuery = (id: string) =>
  api.imports.get.queryOptions({
    input: { id },
    staleTime: 0,
    refetchInterval: ({ state: { data } }) => (data && (isAtWork(data) || data.draft?.progress) ? POLL_MS : false),
  });

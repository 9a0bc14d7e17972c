import { useSuspenseQuery } from "@tanstack/react-query";

import type { Config } from "#shared/api/system.ts";

import { configQuery } from "./api.ts";

export const useConfig = (): Config => useSuspenseQuery(configQuery).data;

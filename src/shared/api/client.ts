import { createORPCClient } from "@orpc/client";
import type { ContractRouterClient } from "@orpc/contract";
import { OpenAPILink, type OpenAPILinkOptions } from "@orpc/openapi-client/fetch";

import type { Contract } from "./contract.ts";
import { Refusal } from "./refusal.ts";

export type ApiClient = ContractRouterClient<Contract>;

/** The typed client of the pages, the tests and the benchmark. A call that fails throws a `Refusal`. */
export function createApiClient(contract: Contract, options: OpenAPILinkOptions<object>): ApiClient {
  const link = new OpenAPILink(contract, {
    ...options,
    customErrorResponseBodyDecoder: (body, { status }) => Refusal.fromAnswer(status, body),
  });
  return createORPCClient(link);
}

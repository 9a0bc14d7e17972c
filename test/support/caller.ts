import withCookies from "fetch-cookie";
import { CookieJar } from "tough-cookie";

import { type ApiClient, createApiClient } from "#shared/api/client.ts";
import { contract } from "#shared/api/contract.ts";
import { Refusal } from "#shared/api/refusal.ts";

export type Caller = Awaited<ReturnType<typeof openCaller>>;

/** One browser's worth of cookies, with the typed client on top: `caller.auth.signOut()`. */
export async function openCaller(url: string, { jar = new CookieJar(), headers: extraHeaders = {} } = {}) {
  const send = withCookies(fetch, jar);
  const headers: Record<string, string> = { ...extraHeaders };
  const api = createApiClient(contract, { url, headers: () => headers, fetch: (request, init) => send(request, init) });
  headers["x-csrf-token"] = (await api.system.config()).csrfToken;
  const features = Object.fromEntries(Object.keys(contract).map((name) => [name, api[name as keyof ApiClient]]));

  return {
    ...(features as ApiClient),
    jar,
    /** For what the typed client cannot say. `json` becomes the body. */
    fetch: (
      path: string,
      { json, ...init }: Omit<RequestInit, "headers"> & { json?: unknown; headers?: Record<string, string> } = {},
    ) =>
      send(url + path, {
        ...(json !== undefined && { method: "POST", body: JSON.stringify(json) }),
        ...init,
        headers: { ...headers, ...(json !== undefined && { "content-type": "application/json" }), ...init.headers },
      }),
  };
}

/** What a call was refused with. Fails if it went through. */
export async function refusalOf(call: Promise<unknown>) {
  const error = await call.then(
    () => new Error("The call was not refused"),
    (thrown: unknown) => thrown,
  );
  if (!(error instanceof Refusal)) throw error;
  return { status: error.status, error: error.message, ...error.data };
}

/** 200 for a call that went through, else the status of its refusal. */
export const statusOf = (call: Promise<unknown>) =>
  call.then(
    () => 200,
    async () => (await refusalOf(call)).status,
  );

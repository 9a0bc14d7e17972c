import { eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { conflict } from "#shared/api/refusal.ts";

import { adminChange, lockClient } from "./admin-change.ts";
import { createClient, refuseTakenName } from "./create-client.ts";
import { type Client, clients, users } from "./tables.ts";

export function addClient(context: UserContext, name: string): Promise<Client> {
  return adminChange(context, async (tx, record) => {
    const client = await createClient(tx, { name });
    await record(`Added the client ${name}`);
    return client;
  });
}

export function renameClient(context: UserContext, clientId: string, name: string): Promise<void> {
  return adminChange(context, async (tx, record) => {
    const client = await lockClient(tx, clientId);
    await tx.update(clients).set({ name }).where(eq(clients.id, clientId)).catch(refuseTakenName);
    await record(`Renamed the client ${client.name} to ${name}`);
  });
}

export function setLimits(
  context: UserContext,
  clientId: string,
  limits: Pick<Client, "userLimit" | "pdfLimit" | "requiresCode">,
): Promise<void> {
  return adminChange(context, async (tx, record) => {
    const client = await lockClient(tx, clientId);
    if (client.isProvider) throw conflict("The provider has no limits, and its staff always get a verification code.");
    await tx.update(clients).set(limits).where(eq(clients.id, clientId));
    const { userLimit, pdfLimit, requiresCode } = limits;
    await record(
      `Set the limits of ${client.name}: users ${userLimit}, PDFs ${pdfLimit}, verification code ${requiresCode ? "on" : "off"}`,
    );
  });
}

/** All that the client and its users own goes with them by cascade. */
export function removeClient(context: UserContext, clientId: string): Promise<void> {
  return adminChange(context, async (tx, record) => {
    const client = await lockClient(tx, clientId);
    if (client.isProvider) throw conflict("The provider's own organisation cannot be deleted.");
    // Users first: a request of theirs may hold its user's row while it waits for the client's.
    await tx.delete(users).where(eq(users.clientId, clientId));
    await tx.delete(clients).where(eq(clients.id, clientId));
    await record(`Deleted the client ${client.name}`);
  });
}

import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function ({ caller, investors }: Scene): Promise<Probes> {
  for (const { id } of investors) await caller.profiles.get({ uuid: id });
  return { ownVisits: () => caller.usage.ownVisits(), me: () => caller.account.me() };
}

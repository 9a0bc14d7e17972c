import { range } from "es-toolkit";

import { withPlatform } from "#server/cli/with-platform.ts";

import { accountMakers, type SignedIn } from "./accounts.ts";
import type { Installation } from "./installation.ts";
import { investorMakers } from "./investors.ts";

/** Adds a client user and an investor, starts `serve`, and signs the user in. `overrides` are extra settings. */
export async function seedAndServe(installation: Installation, overrides: NodeJS.ProcessEnv = {}) {
  const { account, investorId, signIn } = await withPlatform(
    async (platform) => {
      const accounts = accountMakers(platform, installation.url, installation.mail);
      const investor = await investorMakers(platform).investor({ name: "Seeded Bank" });
      return {
        account: await accounts.user({ canViewDataRoom: true }),
        investorId: investor.id,
        signIn: accounts.signIn,
      };
    },
    { ...installation.env, ...overrides },
  );
  const server = await installation.serve(overrides);
  return { server, investorId, user: await signIn(account) };
}

/** An import file of investors named "Bank 0", "Bank 1" and so on. */
export const createInvestorsCsv = (rowCount: number) =>
  ["name,country,type", ...range(rowCount).map((index) => `Bank ${index},France,Bank`)].join("\n");

/** Adds notes from four concurrent loops, each until its first failure. `confirmedIds` grows meanwhile. */
export function startWritingNotes(user: SignedIn, investorId: string) {
  const confirmedIds: string[] = [];
  async function writeUntilFailure() {
    for (;;) confirmedIds.push((await user.notes.add({ uuid: investorId, content: "Note" })).id);
  }
  return { confirmedIds, stopped: Promise.allSettled(range(4).map(writeUntilFailure)) };
}

export async function listNoteIds(user: SignedIn, investorId: string) {
  const noteIds: string[] = [];
  for (;;) {
    const { notes } = await user.notes.list({ uuid: investorId, offset: noteIds.length });
    if (notes.length === 0) return noteIds;
    noteIds.push(...notes.map(({ id }) => id));
  }
}

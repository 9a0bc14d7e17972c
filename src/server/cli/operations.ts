import type { Progress } from "#shared/api/import-findings.ts";

import { createPasswordLink } from "../features/auth/public.ts";
import { restoreBackup, writeBackup } from "../features/backups/public.ts";
import { createUser, ensureProvider, findUserByEmail } from "../features/clients/public.ts";
import { investorsCsv, readAllInvestors } from "../features/exports/public.ts";
import { createImportStore } from "../features/imports/public.ts";
import type { Platform } from "../platform/platform.ts";

/** Callbacks that always run in the command's own process. */
export interface CommandCallbacks {
  showProgress: (progress: Progress) => void;
  /** Appends `chunk` to the command's output file. */
  writeOutput: (chunk: Uint8Array | string) => Promise<void>;
}

interface OperationOptions {
  isServer?: boolean;
  /** Aborts when the command disconnects from the server. */
  signal?: AbortSignal;
}

export type Operations = ReturnType<typeof createOperations>;

/**
 * The part of each command that needs the database. It may run in the server's process, so arguments and results must
 * be plain data.
 */
export function createOperations(
  platform: Platform,
  callbacks: CommandCallbacks,
  { isServer, signal }: OperationOptions = {},
) {
  const { db, settings } = platform;
  return {
    /** Returns the link that sets the admin's password. */
    async createAdmin(person: { email: string; name: string }) {
      if (await findUserByEmail(db, person.email)) {
        throw new Error(`${person.email} already has an account. Use password-link to set its password.`);
      }
      const provider = await ensureProvider(db, settings.PROVIDER_NAME);
      const admin = await createUser(db, provider, { ...person, isAdmin: true });
      return createPasswordLink(platform, admin, "new-user");
    },

    async createPasswordLink(email: string) {
      const user = await findUserByEmail(db, email);
      if (!user) throw new Error(`No user has the address ${email}. Check its spelling, or use create-admin.`);
      return createPasswordLink(platform, user, "reset");
    },

    ...createImportStore(platform, { onProgress: callbacks.showProgress, isServer, signal }),

    async exportInvestors() {
      for await (const chunk of investorsCsv(readAllInvestors(db))) await callbacks.writeOutput(chunk);
    },

    writeBackup: () => writeBackup(platform, callbacks.writeOutput),

    restoreBackup: (path: string) => restoreBackup(platform, path, { signal }),
  };
}

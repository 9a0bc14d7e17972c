import { createDatabaseUnavailableError } from "./errors.ts";

export const IDLE_TRANSACTION_TIMEOUT_MS = 10_000;

const STALL_MESSAGE = `A transaction ran no statement for ${IDLE_TRANSACTION_TIMEOUT_MS} ms. Its callback may be using the outer db.`;

/**
 * The embedded database has one connection, so a transaction that awaits a query on the outer `db` would block every
 * request for ever. The guard rejects the queries that wait for an idle transaction, which then rolls back.
 */
export class StallGuard {
  /** Set while a transaction's callback runs. */
  #idleTimer?: NodeJS.Timeout;
  readonly #waiters: ((isStalled: boolean) => void)[] = [];

  async superviseTransaction<Result>(callback: () => Promise<Result>): Promise<Result> {
    this.#idleTimer = setInterval(() => this.#wakeWaiters(true), IDLE_TRANSACTION_TIMEOUT_MS);
    try {
      return await callback();
    } finally {
      clearInterval(this.#idleTimer);
      this.#idleTimer = undefined;
      this.#wakeWaiters(false);
    }
  }

  recordActivity(): void {
    this.#idleTimer?.refresh();
  }

  /** Resolves when the current transaction's callback has ended, or at once if there is none. */
  async waitForTransaction(): Promise<void> {
    if (!this.#idleTimer) return;
    const isStalled = await new Promise<boolean>((resolve) => {
      this.#waiters.push(resolve);
    });
    if (isStalled) throw createDatabaseUnavailableError(new Error(STALL_MESSAGE));
  }

  #wakeWaiters(isStalled: boolean): void {
    for (const resolve of this.#waiters.splice(0)) resolve(isStalled);
  }
}

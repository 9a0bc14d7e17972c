import { and, eq } from "drizzle-orm";

import type { UserContext } from "#server/features/auth/public.ts";
import { requireOwnFund } from "#server/features/funds/public.ts";
import { type Fund, funds } from "#server/features/funds/tables.ts";
import { notFound } from "#shared/api/refusal.ts";

export type PipelineContext = Pick<UserContext, "db" | "user" | "now">;

/** The authorization check for every read of a pipeline: throws 404 unless the user's client owns `fundId`. */
export const requireClientFund = ({ db, user }: PipelineContext, fundId: string): Promise<Fund> =>
  requireOwnFund(db, user, { managerId: user.clientId, fundId });

/** Authorizes like `requireClientFund`, then runs `write` in a transaction that serializes the pipeline's writes. */
export function withPipelineLock<Result>(
  { db, user, now }: PipelineContext,
  fundId: string,
  write: (txContext: PipelineContext) => Promise<Result>,
): Promise<Result> {
  return db.transaction(async (tx) => {
    const [fund] = await tx
      .select({ id: funds.id })
      .from(funds)
      .where(and(eq(funds.id, fundId), eq(funds.clientId, user.clientId)))
      .for("no key update");
    if (!fund) throw notFound("fund");
    return write({ db: tx, user, now });
  });
}

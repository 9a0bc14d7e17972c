import { Refusal } from "#shared/api/refusal.ts";

export type OrRefused<Result> = { result: Result } | { refused: { status: number; message: string } };

/** A thrown refusal would leave its thread as a bare error, so it leaves as data. */
export async function orRefused<Result>(work: Promise<Result>): Promise<OrRefused<Result>> {
  try {
    return { result: await work };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { refused: { status: error.status, message: error.message } };
  }
}

/** A dependency of the portal has failed. The caller gets a 503 with `message`, and `cause` is logged. */
export class UnavailableError extends Error {}

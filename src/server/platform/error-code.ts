/** The `code` of a system error (`ENOENT`) or of a PostgreSQL error (`53100`). */
export const getErrorCode = (error: unknown): string | undefined =>
  error instanceof Error && "code" in error ? String(error.code) : undefined;

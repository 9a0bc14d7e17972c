export const mergePath = (kept: { id: string }, duplicate: { id: string }): string =>
  `/tools/duplicates/${kept.id}/${duplicate.id}`;

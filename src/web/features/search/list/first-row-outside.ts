import type { SearchNode, SearchQuery } from "#shared/api/search.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { api } from "#web/lib/api.ts";

/** Where the list first has a firm that none of the nodes stands for. Only cities and firms overflow a roundel. */
export async function firstRowOutside(nodes: SearchNode[], query: SearchQuery): Promise<number> {
  const drawn = new Set<string | null>(nodes.map(({ id }) => id));
  const limit = LIMITS.pageSize;
  for (let offset = 0; ; offset += limit) {
    const { investors } = await api.search.investors.call({ ...query, offset, limit });
    const index = investors.findIndex(({ id, city }) => !drawn.has(id) && !drawn.has(city));
    if (index >= 0) return offset + index;
    if (investors.length < limit) return 0;
  }
}

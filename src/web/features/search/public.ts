export { isSameQuery } from "./address.ts";
export { useCriteria } from "./criteria.ts";
export { useSearch } from "./use-search.ts";

import * as z from "zod";

import { type SortOrder, sortOrder } from "#shared/api/fields.ts";

export const ROWS_PER_PAGE = 50;

/** Which rows of a table show. It lives in the page's address. */
export interface TableView<Column extends string> {
  page: number;
  sort: Column;
  order: SortOrder;
}

/** The fields of a route's `validateSearch` that hold a table's view. */
export const tableViewFields = <const Column extends string>(columns: readonly Column[]) => ({
  page: z.int().min(1).optional().catch(undefined),
  sort: z.enum(columns).optional().catch(undefined),
  order: sortOrder.optional().catch(undefined),
});

/** A view as the input of a call that takes `sortedPaging`. */
export const pagingOf = <Column extends string>({ page, sort, order }: TableView<Column>) => ({
  offset: (page - 1) * ROWS_PER_PAGE,
  limit: ROWS_PER_PAGE,
  sort,
  order,
});

import { Card, Table, UnstyledButton, VisuallyHidden } from "@mantine/core";
import { ArrowDown, ArrowUp, ChevronsUpDown } from "lucide-react";
import type { Key, ReactNode } from "react";

import type { TableView } from "#web/lib/table-view.ts";

import classes from "./DataTable.module.css";
import { Pager } from "./Pager.tsx";

export interface Column<Row, Sort extends string = never> {
  title: string;
  cell: (row: Row) => ReactNode;
  /** Makes the column sortable, under the name that the server knows it by. */
  sort?: Sort;
  /** Figures and buttons go to the right, and a column of buttons shows no title. */
  kind?: "figure" | "buttons";
  width?: number;
}

interface Sorting<Sort extends string> {
  view: TableView<Sort>;
  onChange: (view: TableView<Sort>) => unknown;
}

interface DataTableProps<Row, Sort extends string> {
  label: string;
  columns: Column<Row, NoInfer<Sort>>[];
  rows: Row[];
  rowKey: (row: Row, index: number) => Key;
  rowTint?: (row: Row) => "warning" | "danger" | undefined;
  /** For rows that the server pages and sorts. A short table leaves it out. */
  paging?: Sorting<Sort> & { total: number };
  empty: ReactNode;
}

export function DataTable<Row, Sort extends string = never>({
  label,
  columns,
  rows,
  rowKey,
  rowTint,
  paging,
  empty,
}: DataTableProps<Row, Sort>) {
  return (
    <Card p={0}>
      <div className={classes.scroller} role="region" aria-label={label} tabIndex={0}>
        <Table aria-label={label} className={classes.table} horizontalSpacing="md" verticalSpacing={10}>
          <Table.Thead>
            <Table.Tr>
              {columns.map((column) => (
                <Heading key={column.title} column={column} sorting={paging} />
              ))}
            </Table.Tr>
          </Table.Thead>
          <Table.Tbody>
            {rows.map((row, index) => (
              <Table.Tr key={rowKey(row, index)} data-tint={rowTint?.(row)}>
                {columns.map(({ title, kind, cell }) => (
                  <Table.Td key={title} data-kind={kind}>
                    {cell(row)}
                  </Table.Td>
                ))}
              </Table.Tr>
            ))}
          </Table.Tbody>
        </Table>
      </div>
      {(paging?.total ?? rows.length) === 0 && empty}
      {paging && (
        <Pager
          page={paging.view.page}
          total={paging.total}
          onChange={(page) => paging.onChange({ ...paging.view, page })}
        />
      )}
    </Card>
  );
}

const ORDERS = {
  asc: { Icon: ArrowUp, name: "ascending" },
  desc: { Icon: ArrowDown, name: "descending" },
  none: { Icon: ChevronsUpDown, name: undefined },
} as const;

function Heading<Row, Sort extends string>({
  column,
  sorting,
}: {
  column: Column<Row, Sort>;
  sorting?: Sorting<Sort>;
}) {
  const { title, sort, kind, width } = column;
  if (!sort || !sorting) {
    return (
      <Table.Th data-kind={kind} w={width}>
        {kind === "buttons" ? <VisuallyHidden>{title}</VisuallyHidden> : title}
      </Table.Th>
    );
  }

  const order = sorting.view.sort === sort ? sorting.view.order : "none";
  const { Icon, name } = ORDERS[order];
  return (
    <Table.Th data-kind={kind} w={width} aria-sort={name}>
      <UnstyledButton
        className={classes.sort}
        onClick={() => sorting.onChange({ page: 1, sort, order: order === "asc" ? "desc" : "asc" })}
      >
        {title}
        <Icon size={13} aria-hidden />
      </UnstyledButton>
    </Table.Th>
  );
}

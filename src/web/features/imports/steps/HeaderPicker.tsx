import { Radio } from "@mantine/core";

import type { SheetTop } from "#shared/api/imports.ts";

import classes from "../imports.module.css";

const COLUMNS_SHOWN = 40;

interface HeaderPickerProps {
  rows: SheetTop["rows"];
  value: number;
  onChange: (row: number) => void;
}

export function HeaderPicker({ rows, value, onChange }: HeaderPickerProps) {
  const width = Math.min(COLUMNS_SHOWN, Math.max(...rows.map(({ cells }) => cells.length)));
  return (
    <div className={classes.sheet} role="region" aria-label="The sheet's first rows" tabIndex={0}>
      <table>
        <tbody>
          {rows.map(({ number, cells }) => (
            <tr key={number} data-chosen={number === value || undefined} data-above={number < value || undefined}>
              <th scope="row">
                <Radio
                  size="xs"
                  name="headerRow"
                  label={number}
                  aria-label={`Row ${number}`}
                  checked={number === value}
                  onChange={() => onChange(number)}
                />
              </th>
              {Array.from({ length: width }, (_, position) => (
                <td key={position} title={cells[position]}>
                  {cells[position]}
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  );
}

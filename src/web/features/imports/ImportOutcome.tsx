import { Alert } from "@mantine/core";
import { CircleCheck, Undo2 } from "lucide-react";

import type { DryRun } from "#shared/api/import-findings.ts";
import type { ListedImport } from "#shared/api/imports.ts";
import { countOf, formatCount } from "#shared/rules/amounts.ts";

import { DryRunFindings } from "./DryRunFindings.tsx";
import { EntryTable } from "./EntryTable.tsx";
import { WorkInProgress } from "./WorkInProgress.tsx";

/** An import that has been started: how far it is, what it did, or what its undo did. */
export function ImportOutcome({ item, dryRun }: { item: ListedImport; dryRun: DryRun | null | undefined }) {
  const { id, state, total, created, updated, unchanged, skippedRows, refused, undo } = item;
  if (state === "importing") {
    return <WorkInProgress label="Writing investors" done={created + updated + unchanged} total={total} />;
  }
  if (undo && state === "undoing") {
    return <WorkInProgress label="Undoing" done={undo.removed + undo.restored + undo.kept} total={created + updated} />;
  }
  if (undo) {
    return (
      <>
        <Alert role="status" title="The import was undone" icon={<Undo2 size={18} aria-hidden />}>
          {countOf(undo.removed, "investor")} removed, {formatCount(undo.restored)} put back as before,{" "}
          {formatCount(undo.kept)} kept in whole or in part.
        </Alert>
        {undo.kept > 0 && <EntryTable id={id} kind="kept" total={undo.kept} />}
      </>
    );
  }
  return (
    <>
      <Alert role="status" color="teal" title="The import is done" icon={<CircleCheck size={18} aria-hidden />}>
        {formatCount(created)} new, {formatCount(updated)} changed, {formatCount(unchanged)} unchanged.{" "}
        {skippedRows > 0 && `${countOf(skippedRows, "invalid row")} left out.`}
      </Alert>
      {refused.length > 0 && (
        <Alert color="yellow" title="Left out, as their investors changed after the file was checked">
          {refused.map(({ row, message }) => (
            <div key={row}>
              Row {row}: {message}
            </div>
          ))}
        </Alert>
      )}
      {dryRun && <DryRunFindings id={id} dryRun={dryRun} />}
    </>
  );
}

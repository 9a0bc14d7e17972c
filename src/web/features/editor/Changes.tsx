import { Box, VisuallyHidden } from "@mantine/core";
import { ArrowRight } from "lucide-react";

import type { Difference } from "#shared/rules/differences.ts";

import classes from "./differences.module.css";

export function Changes({ differences }: { differences: Difference[] }) {
  return (
    <Box component="dl" m={0}>
      {differences.map(({ path, label, before, after }) => (
        <div key={path} className={classes.row}>
          <dt className={classes.label}>{label}</dt>
          <dd>
            {!before && <span className={classes.label}>Added: </span>}
            {!after && <span className={classes.label}>Removed: </span>}
            {before && <del>{before}</del>}
            {before && after && (
              <>
                <ArrowRight size={14} className={classes.arrow} aria-hidden />
                <VisuallyHidden> became </VisuallyHidden>
              </>
            )}
            {after && <ins>{after}</ins>}
          </dd>
        </div>
      ))}
    </Box>
  );
}

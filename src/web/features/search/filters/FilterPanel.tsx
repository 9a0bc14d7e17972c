import { Button, Switch } from "@mantine/core";
import { SlidersHorizontal } from "lucide-react";
import { type ReactNode, useMemo, useState } from "react";

import { formatCount } from "#shared/rules/amounts.ts";
import { useUser } from "#web/features/auth/public.ts";
import { onDemand } from "#web/lib/on-demand.tsx";

import { useResults } from "../queries.ts";
import { TripSection } from "../trip/TripSection.tsx";
import { useSearch } from "../use-search.ts";
import type { Ticks } from "./ChoiceBox.tsx";
import { choicesFor, withTick } from "./choices.ts";
import classes from "./Filters.module.css";
import { FilterSection } from "./FilterSection.tsx";
import { HybridPanel } from "./HybridPanel.tsx";

const AdvancedDialog = onDemand(async () => (await import("./AdvancedDialog.tsx")).AdvancedDialog);

/** `actions` go beside Advanced and Clear, and `notice` above them. */
export function FilterPanel({ notice, actions }: { notice: ReactNode; actions: ReactNode }) {
  const user = useUser();
  const choices = useMemo(() => choicesFor(user), [user]);
  const { query, setQuery, updateQuery, clear } = useSearch();
  const results = useResults(query).data;
  const [isAdvancedOpen, setIsAdvancedOpen] = useState(false);
  const ticks: Ticks = {
    filters: query.filters,
    counts: results?.facets,
    onTick: (choice, ticked) => updateQuery(({ filters }) => ({ filters: withTick(filters, choice, ticked) })),
  };

  return (
    <div className={classes.panel}>
      <div className={classes.sections}>
        <div className={classes.live}>
          <Switch
            label="Live mandates only"
            color="teal"
            withThumbIndicator={false}
            checked={query.liveMandate}
            onChange={({ target }) => setQuery({ liveMandate: target.checked })}
          />
          <span className={classes.count}>{results && formatCount(results.liveMandates)}</span>
        </div>
        <HybridPanel choices={choices} ticks={ticks} />
        <TripSection />
        {choices.map((choice, index) => (
          <FilterSection
            key={choice.key}
            choice={choice}
            ticks={ticks}
            startsOpen={index === 0 || choice.key === "investor_type"}
          />
        ))}
      </div>
      {notice}
      <div className={classes.buttons}>
        <Button
          variant="default"
          px="sm"
          flex="1 0 auto"
          leftSection={<SlidersHorizontal size={14} aria-hidden />}
          onClick={() => setIsAdvancedOpen(true)}
        >
          Advanced
        </Button>
        <Button variant="default" px="sm" onClick={clear}>
          Clear
        </Button>
        {actions}
      </div>
      {isAdvancedOpen && <AdvancedDialog choices={choices} onClose={() => setIsAdvancedOpen(false)} />}
    </div>
  );
}

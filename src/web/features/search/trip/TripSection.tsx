import { UnstyledButton } from "@mantine/core";
import { ChevronDown } from "lucide-react";
import { useState } from "react";

import { onDemand } from "#web/lib/on-demand.tsx";

import classes from "../filters/Filters.module.css";
import { useSearch } from "../use-search.ts";

const TripFields = onDemand(async () => (await import("./TripFields.tsx")).TripFields);

export function TripSection() {
  const { query } = useSearch();
  const [isOpen, setIsOpen] = useState(Boolean(query.near));
  return (
    <div role="group" aria-label="Plan a trip" className={classes.section}>
      <UnstyledButton className={classes.sectionTitle} aria-expanded={isOpen} onClick={() => setIsOpen(!isOpen)}>
        Plan a trip
        <ChevronDown size={16} aria-hidden />
      </UnstyledButton>
      {isOpen && (
        <div className={classes.sectionBody}>
          <TripFields />
        </div>
      )}
    </div>
  );
}

import { Anchor, Breadcrumbs, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ChevronRight } from "lucide-react";

export interface Crumb {
  label: string;
  to: string;
}

const FITTED = { truncate: "end", maw: "min(20rem, 70vw)", lh: "24px" } as const;

/** The pages above this one, and then its own name. */
export function Crumbs({ above, current }: { above: Crumb[]; current: string }) {
  return (
    <nav aria-label="Breadcrumbs">
      <Breadcrumbs separator={<ChevronRight size={14} aria-hidden />} separatorMargin={6}>
        {above.map(({ label, to }) => (
          <Anchor key={to} component={Link} to={to} activeOptions={{ exact: true }} {...FITTED}>
            {label}
          </Anchor>
        ))}
        <Text c="dimmed" aria-current="page" {...FITTED}>
          {current}
        </Text>
      </Breadcrumbs>
    </nav>
  );
}

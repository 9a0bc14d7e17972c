import { Link } from "@tanstack/react-router";
import type { ComponentProps } from "react";

/** Opens the investor's card dialog on the current fund page. */
export function CardLink({ investorId, ...anchorProps }: ComponentProps<"a"> & { investorId: string }) {
  return <Link {...anchorProps} to="." search={(search) => ({ ...search, card: investorId })} resetScroll={false} />;
}

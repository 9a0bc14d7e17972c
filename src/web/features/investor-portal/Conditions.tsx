import { Anchor } from "@mantine/core";
import { useDisclosure } from "@mantine/hooks";
import { CalendarClock, Eye, ScrollText, Stamp } from "lucide-react";

import { formatDate } from "#shared/rules/dates.ts";
import { Dialog } from "#web/ui/Dialog.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import classes from "./Fund.module.css";
import type { OpenFund } from "./places.ts";
import { TermsText } from "./Terms.tsx";

/** What a guest should know before opening anything. */
export function Conditions({ fund }: OpenFund) {
  const [showsTerms, terms] = useDisclosure();
  return (
    <SectionCard title="Your access">
      <div className={classes.conditions}>
        <Eye size={16} aria-hidden />
        <div>
          Reading is tracked. The manager sees which documents you open or download, and how long you spend on each
          page.
        </div>
        {fund.isWatermarked && (
          <>
            <Stamp size={16} aria-hidden />
            <div>PDFs are watermarked with your email address and the date.</div>
          </>
        )}
        {fund.endsOn && (
          <>
            <CalendarClock size={16} aria-hidden />
            <div>Your last day of access is {formatDate(fund.endsOn)} (UTC).</div>
          </>
        )}
        {fund.accessTerms && (
          <>
            <ScrollText size={16} aria-hidden />
            <div>
              {fund.mustAcceptTerms ? "Documents open once you accept " : "You have accepted "}
              <Anchor component="button" inherit underline="always" onClick={terms.open}>
                the fund's terms
              </Anchor>
              .
            </div>
          </>
        )}
      </div>
      {showsTerms && (
        <Dialog title="Terms of access" size="lg" onClose={terms.close}>
          <TermsText text={fund.accessTerms} />
        </Dialog>
      )}
    </SectionCard>
  );
}

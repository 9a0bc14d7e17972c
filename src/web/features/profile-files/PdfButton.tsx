import { Button } from "@mantine/core";
import { useQuery } from "@tanstack/react-query";
import { Download } from "lucide-react";

import { countOf } from "#shared/rules/amounts.ts";
import { describePdfLimit } from "#shared/rules/pdf-limit.ts";
import { api } from "#web/lib/api.ts";
import { useConfig } from "#web/lib/config.ts";
import { toast } from "#web/lib/toast.tsx";

const LOOK = { variant: "default", leftSection: <Download size={15} aria-hidden />, children: "PDF" };

/** Safari blocks a window that opens after a call, so the allowance is asked for first and this is a plain link. */
export function PdfButton({ investorId }: { investorId: string }) {
  const { supportEmail, providerName } = useConfig();
  const { data: allowance } = useQuery(api.usage.pdfAllowance.queryOptions({ staleTime: 0 }));

  if (allowance?.canDownload === false)
    return <Button {...LOOK} onClick={() => toast("error", describePdfLimit(supportEmail ?? providerName))} />;
  const left = allowance?.limit ? `${countOf(allowance.limit - allowance.count, "PDF")} left this month` : undefined;
  return <Button {...LOOK} component="a" href={`/api/investors/${investorId}/htmlpdf`} target="_blank" title={left} />;
}

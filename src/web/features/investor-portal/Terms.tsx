import { Button, Checkbox } from "@mantine/core";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

import { guestApi } from "#web/lib/guest-api.ts";
import { Form } from "#web/ui/Form.tsx";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import classes from "./Fund.module.css";
import type { OpenFund } from "./places.ts";
import { recheckAccess } from "./recheck-access.ts";

export function TermsText({ text }: { text: string }) {
  return (
    <div className={classes.terms} role="group" aria-label="The terms" tabIndex={0}>
      {text}
    </div>
  );
}

export function AcceptTerms({ path, manager, fund: { accessTerms } }: OpenFund) {
  // The tick belongs to one text: if the manager changes the terms meanwhile, it is gone.
  const [agreedTo, setAgreedTo] = useState("");
  const isAgreed = agreedTo === accessTerms;
  const { mutate, isPending } = useMutation(
    guestApi.fundAccess.acceptTerms.mutationOptions({
      meta: { failure: "The terms could not be accepted." },
      onSettled: recheckAccess,
    }),
  );

  return (
    <SectionCard
      title="Terms of access"
      description={`${manager.label} asks you to accept these before you open this fund's documents. Your address, the time and this text are kept on record.`}
    >
      <Form onSubmit={() => mutate({ ...path, accessTerms })}>
        <TermsText text={accessTerms} />
        <Checkbox
          label="I have read and accept these terms"
          checked={isAgreed}
          onChange={() => setAgreedTo(isAgreed ? "" : accessTerms)}
        />
        <Button type="submit" h={40} w={{ sm: "fit-content" }} loading={isPending} disabled={!isAgreed}>
          Accept and continue
        </Button>
      </Form>
    </SectionCard>
  );
}

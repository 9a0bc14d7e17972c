import { type FormErrors, schemaResolver, useForm } from "@mantine/form";
import { useMutation } from "@tanstack/react-query";
import type * as z from "zod";

import { Refusal } from "#shared/api/refusal.ts";

import { reasonOf } from "./failures.ts";
import type { Outcome } from "./query-client.ts";

interface ApiFormOptions<Values, Answer> extends Omit<Outcome, "showsInPlace"> {
  /** The contract's schema for these fields, so that the form and the server hold them to the same rules. */
  schema: z.ZodType;
  initialValues: Values;
  send: (values: NoInfer<Values>) => Promise<Answer>;
  onSuccess?: (answer: Answer, values: NoInfer<Values>) => unknown;
}

/**
 * A form that sends one call. It cannot be sent twice, and keeps what was typed when the call fails. The server's
 * messages for fields show at those fields. Any other failure is a toast if `failure` is given, and else is `error`.
 */
export function useApiForm<Values extends Record<string, unknown>, Answer>({
  schema,
  initialValues,
  send,
  onSuccess,
  ...outcome
}: ApiFormOptions<Values, Answer>) {
  const fields = useForm({ initialValues, validate: schemaResolver(schema, { sync: true }) });
  const isAtFields = (error: Error) => Object.keys(fieldMessages(error)).some((field) => field in initialValues);

  function focusFirstInvalidField(errors: FormErrors): void {
    const [field] = Object.keys(errors);
    if (field) fields.getInputNode(field)?.focus();
  }

  const { mutate, isPending, error } = useMutation({
    mutationFn: (values: Values) => send(values),
    meta: { ...outcome, showsInPlace: (error) => isAtFields(error) || !outcome.failure },
    onSuccess,
    onError(error) {
      fields.setErrors(fieldMessages(error));
      focusFirstInvalidField(fieldMessages(error));
    },
  });

  function submit(): void {
    if (isPending) return;
    const { hasErrors, errors } = fields.validate();
    if (hasErrors) focusFirstInvalidField(errors);
    else mutate(fields.getValues());
  }

  return { fields, submit, isPending, error: error && !isAtFields(error) ? reasonOf(error) : undefined };
}

const fieldMessages = (error: Error) => (error instanceof Refusal && error.data.fields) || {};

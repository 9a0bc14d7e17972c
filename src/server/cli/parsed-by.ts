import { InvalidArgumentError } from "commander";
import type * as z from "zod";

/** Checks an option's value with the schema that the API uses for the same thing. */
export const parsedBy =
  <Value>(schema: z.ZodType<Value>) =>
  (text: string): Value => {
    const result = schema.safeParse(text);
    if (result.success) return result.data;
    throw new InvalidArgumentError(result.error.issues.map(({ message }) => message).join(" "));
  };

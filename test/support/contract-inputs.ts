import { randomUUID } from "node:crypto";

import type { ContractCall, Input, JsonSchema } from "./contract-calls.ts";

/** Returns the values to try in a field. It is called for each string, number and flag, at any depth. */
export type ValueGenerator = (schema: JsonSchema) => unknown[];

interface Variant {
  fieldPath: string;
  value: unknown;
}

const SAMPLES_BY_FORMAT: Input = { uuid: randomUUID(), date: "2031-03-04", "date-time": "2031-03-04T10:00:00Z" };

export const hasType = ({ type }: JsonSchema, ...expectedTypes: string[]) =>
  [type].flat().some((name) => expectedTypes.includes(name!));

export const isFreeText = (schema: JsonSchema) =>
  hasType(schema, "string") && !schema.format && !schema.enum && schema.const === undefined;

const getAlternatives = (schema: JsonSchema) => schema.anyOf ?? schema.oneOf;

const getProperties = ({ properties = {} }: JsonSchema) => Object.entries(properties) as [string, JsonSchema][];

/** The smallest value that matches `schema`. `samples` overrides required fields by name. */
export function buildSample(schema: JsonSchema, samples: Input): unknown {
  const [firstAlternative] = getAlternatives(schema) ?? [];
  if (firstAlternative) return buildSample(firstAlternative, samples);
  if (schema.const !== undefined) return schema.const;
  if (schema.enum) return schema.enum[0];
  if (hasType(schema, "string")) return SAMPLES_BY_FORMAT[schema.format ?? ""] ?? randomUUID();
  if (hasType(schema, "integer", "number")) return Math.max(schema.minimum ?? 1, 1);
  if (hasType(schema, "boolean")) return false;
  if (hasType(schema, "array")) return [];
  const requiredProperties = getProperties(schema).filter(([name]) => schema.required?.includes(name));
  return Object.fromEntries(
    requiredProperties.map(([name, property]) => [name, samples[name] ?? buildSample(property, samples)]),
  );
}

function buildVariants(schema: JsonSchema, samples: Input, generateValues: ValueGenerator): Variant[] {
  const recurse = (child: JsonSchema) => buildVariants(child, samples, generateValues);
  const alternatives = getAlternatives(schema);
  if (alternatives) return alternatives.flatMap(recurse);
  if (hasType(schema, "array")) {
    return recurse((schema.items ?? {}) as JsonSchema).map(({ fieldPath, value }) => ({ fieldPath, value: [value] }));
  }
  if (!hasType(schema, "object")) {
    return generateValues(schema).map((value) => ({ fieldPath: `= ${JSON.stringify(value).slice(0, 40)}`, value }));
  }

  const properties = getProperties(schema);
  if (typeof schema.additionalProperties === "object") properties.push(["name", schema.additionalProperties]);
  return properties.flatMap(([name, property]) =>
    recurse(property).map(({ fieldPath, value }) => ({
      fieldPath: `${name} ${fieldPath}`,
      value: { ...(buildSample(schema, samples) as Input), [name]: value },
    })),
  );
}

/** One input for each field of `call` and each value of `generateValues`. Its other fields are valid. */
export function buildInputs(call: ContractCall, samples: Input, generateValues: ValueGenerator) {
  return buildVariants(call.schema, samples, generateValues).map(({ fieldPath, value }) => ({
    label: `${call.name}: ${fieldPath}`,
    input: value as Input,
  }));
}

import { OpenAPIGenerator } from "@orpc/openapi";
import { ZodToJsonSchemaConverter } from "@orpc/zod/zod4";

import { contract } from "#shared/api/contract.ts";
import { errorBody } from "#shared/api/fields.ts";

import manifest from "../../../../package.json" with { type: "json" };

let document: Promise<unknown> | undefined;

export function describeApi(): Promise<unknown> {
  return (document ??= new OpenAPIGenerator({ schemaConverters: [new ZodToJsonSchemaConverter()] }).generate(contract, {
    info: { title: "Investor Discovery Portal", version: manifest.version },
    commonSchemas: { Error: { schema: errorBody } },
  }));
}

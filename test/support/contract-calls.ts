import type { AnyContractProcedure } from "@orpc/contract";
import { omit, pick } from "es-toolkit";
import * as z from "zod";

import { contract } from "#shared/api/contract.ts";
import { download } from "#shared/api/fields.ts";

import type { Caller } from "./caller.ts";

export type JsonSchema = z.core.JSONSchema.JSONSchema;

export type Input = Record<string, unknown>;

function describeCall(feature: string, name: string, procedure: AnyContractProcedure) {
  const { route, inputSchema = z.object(), outputSchema } = procedure["~orpc"];
  return {
    feature,
    name: `${feature}.${name}`,
    method: route.method!,
    path: route.path!,
    schema: z.toJSONSchema(inputSchema as z.ZodType, { io: "input", unrepresentable: "any" }) as JsonSchema,
    hasDetailedInput: route.inputStructure === "detailed",
    isDownload: outputSchema === download,
  };
}

export type ContractCall = ReturnType<typeof describeCall>;

export const CONTRACT_CALLS = Object.entries(contract).flatMap(([feature, procedures]) =>
  Object.entries<AnyContractProcedure>(procedures).map(([name, procedure]) => describeCall(feature, name, procedure)),
);

function splitInput({ method, path, hasDetailedInput }: ContractCall, input: Input): Record<string, Input | undefined> {
  if (hasDetailedInput) return input as Record<string, Input>;
  const parameterNames = Object.keys(input).filter((key) => path.includes(`{${key}}`));
  return { params: pick(input, parameterNames), [method === "GET" ? "query" : "body"]: omit(input, parameterNames) };
}

/** Replaces a lone surrogate as a browser does, because `encodeURIComponent` throws on one. */
const encodePathParameter = (value: unknown) => encodeURIComponent(String(value).toWellFormed());

/** Unlike the typed client, this returns the raw response. */
export function sendCall(caller: Pick<Caller, "fetch">, call: ContractCall, input: Input): Promise<Response> {
  const { params = {}, query = {}, body } = splitInput(call, input);
  const path = call.path.replace(/\{(\w+)\}/g, (_, name: string) => encodePathParameter(params[name]));
  const search = new URLSearchParams(query as Record<string, string>);
  return caller.fetch(`${path}?${search}`, { method: call.method, json: body });
}

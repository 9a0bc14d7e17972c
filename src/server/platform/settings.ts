import { isIPv6 } from "node:net";
import { resolve } from "node:path";
import * as z from "zod";

import { email } from "#shared/api/fields.ts";

import { isLoopback } from "./http/loopback.ts";

const webAddress = z.url({ protocol: /^https?$/, error: "Give an http or https address." });

const environment = z.object({
  DATA_DIR: z.string().default("portal-data"),
  HOST: z.union([z.hostname(), z.ipv6()], "Give a host name or an IP address.").default("127.0.0.1"),
  PORT: z.coerce.number("Give a number.").int().min(1).max(65_535).default(3000),
  PUBLIC_URL: webAddress
    .pipe(z.string().refine((url) => new URL(url).pathname === "/", "Leave out the path."))
    .optional(),
  TRUST_PROXY: z
    .string()
    .transform((list) => (["off", "false"].includes(list) ? [] : list.split(/\s*,\s*/)))
    .pipe(
      z.array(
        z.union(
          [z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6(), z.enum(["loopback", "linklocal", "uniquelocal"])],
          "List the proxies' addresses or ranges, or write loopback.",
        ),
      ),
    )
    .default([]),
  DATABASE_URL: z.url({ protocol: /^postgres(ql)?$/, error: "Give a postgres:// address." }).optional(),
  SECRET_KEY: z.string().min(32, "Use at least 32 random characters.").optional(),
  SMTP_URL: z.url({ protocol: /^smtps?$/, error: "Give an smtp:// or smtps:// address." }).optional(),
  MAIL_FROM: z.string().includes("@", "Give an email address.").optional(),
  S3_ENDPOINT: webAddress.optional(),
  S3_BUCKET: z
    .string()
    .regex(/^[a-z\d][\w.-]+$/i, "Give the bucket's name alone.")
    .optional(),
  S3_REGION: z.string().default("us-east-1"),
  S3_ACCESS_KEY_ID: z.string().optional(),
  S3_SECRET_ACCESS_KEY: z.string().optional(),
  MAP_TILE_URL: webAddress.includes("{z}", "Give a tile address with {z}, {x} and {y}.").optional(),
  MAP_ATTRIBUTION: z.string().optional(),
  TELEMETRY_MODULE: z.string().optional(),
  PROVIDER_NAME: z.string().default("Investor Discovery"),
  SUPPORT_EMAIL: email.optional(),
  RESEARCH_EMAIL: email.optional(),
  LEADS_URL: webAddress.optional(),
  LOG_LEVEL: z.enum(["debug", "info", "warn", "error", "silent"]).default("info"),
});

const REQUIRED_S3_VARIABLES = ["S3_ENDPOINT", "S3_BUCKET", "S3_ACCESS_KEY_ID", "S3_SECRET_ACCESS_KEY"] as const;

export type S3Settings = Record<"endpoint" | "bucket" | "region" | "accessKeyId" | "secretAccessKey", string>;

/** The required variables must be all set or all unset. */
function parseS3Settings(env: z.infer<typeof environment>, context: z.RefinementCtx): S3Settings | undefined {
  const [endpoint, bucket, accessKeyId, secretAccessKey] = REQUIRED_S3_VARIABLES.map((name) => env[name]);
  if (endpoint && bucket && accessKeyId && secretAccessKey)
    return { endpoint, bucket, region: env.S3_REGION, accessKeyId, secretAccessKey };

  const presentName = REQUIRED_S3_VARIABLES.find((name) => env[name]);
  const missingNames = REQUIRED_S3_VARIABLES.filter((name) => !env[name]);
  if (presentName)
    context.addIssue({
      code: "custom",
      path: [missingNames.join(", ")],
      message: `It is required with ${presentName}.`,
    });
  return undefined;
}

const settings = environment
  .transform((given, context) => {
    const publicUrl = new URL(
      given.PUBLIC_URL ?? `http://${isIPv6(given.HOST) ? `[${given.HOST}]` : given.HOST}:${given.PORT}`,
    );
    return {
      ...given,
      DATA_DIR: resolve(given.DATA_DIR),
      PUBLIC_URL: publicUrl.origin,
      MAIL_FROM: given.MAIL_FROM ?? given.SUPPORT_EMAIL ?? `no-reply@${publicUrl.hostname}`,
      s3: parseS3Settings(given, context),
    };
  })
  .refine(({ DATABASE_URL, SECRET_KEY }) => !DATABASE_URL || SECRET_KEY, {
    path: ["SECRET_KEY"],
    error: "It is required with DATABASE_URL. Make one with: openssl rand -base64 32",
  })
  .refine(
    ({ SMTP_URL, HOST, PUBLIC_URL }) => SMTP_URL ?? (isLoopback(HOST) && isLoopback(new URL(PUBLIC_URL).hostname)),
    {
      path: ["SMTP_URL"],
      error: "It is required when HOST or PUBLIC_URL reaches beyond this machine, as sign-in codes go by mail.",
    },
  );

export type Settings = z.infer<typeof settings>;

export function readSettings(env: NodeJS.ProcessEnv): Settings {
  // Service files often leave a variable empty to mean that it is not set.
  const { data, error } = settings.safeParse(Object.fromEntries(Object.entries(env).filter(([, value]) => value)));
  if (data) return data;
  throw new Error(error.issues.map(({ path, message }) => `Bad setting ${String(path[0])}: ${message}`).join(" "));
}

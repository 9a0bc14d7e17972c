import { expect, test } from "vitest";

import { readSettings } from "./settings.ts";

test("no settings give a portal on this machine only, and an empty one counts as unset", () => {
  expect(readSettings({ SMTP_URL: "", PORT: "" })).toMatchObject({
    PUBLIC_URL: "http://127.0.0.1:3000",
    TRUST_PROXY: [],
  });
});

test("mail comes from MAIL_FROM, else the support address, else the public host", () => {
  const mailing = { SMTP_URL: "smtp://mail.example", PUBLIC_URL: "https://portal.example/" };
  expect(readSettings(mailing).MAIL_FROM).toBe("no-reply@portal.example");
  expect(readSettings({ ...mailing, SUPPORT_EMAIL: "help@portal.example" }).MAIL_FROM).toBe("help@portal.example");
});

test.for([
  ["PORT", { PORT: "70000" }],
  ["HOST", { HOST: "my host" }],
  ["PUBLIC_URL", { PUBLIC_URL: "portal.example" }],
  ["PUBLIC_URL", { PUBLIC_URL: "http://localhost/portal" }],
  ["TRUST_PROXY", { TRUST_PROXY: "true" }],
  ["SECRET_KEY", { DATABASE_URL: "postgres://localhost/portal" }],
  ["SECRET_KEY", { SECRET_KEY: "short" }],
  ["SMTP_URL", { HOST: "0.0.0.0" }],
  ["SMTP_URL", { PUBLIC_URL: "http://127.portal.example" }],
  ["S3_BUCKET", { S3_ENDPOINT: "https://s3.example", S3_ACCESS_KEY_ID: "id", S3_SECRET_ACCESS_KEY: "secret" }],
  ["S3_BUCKET", { S3_BUCKET: "s3://documents" }],
  ["LEADS_URL", { LEADS_URL: "javascript:alert(1)" }],
  ["MAP_TILE_URL", { MAP_TILE_URL: "https://tiles.example" }],
] as const)("%s is named as the fault of %o", ([name, env]) => {
  expect(() => readSettings(env)).toThrow(`Bad setting ${name}: `);
});

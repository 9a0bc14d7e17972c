import { eq } from "drizzle-orm";
import { expect } from "vitest";

import { activity } from "#server/features/activity/tables.ts";
import { refusalOf, statusOf } from "#test/support/caller.ts";
import { test } from "#test/support/portal.ts";

test("a new client has no limits and asks for the code, and is listed by name before the provider", async ({
  portal,
}) => {
  const { clients } = await portal.admin();
  for (const name of ["Zephyr", "Étoile", "alder"]) await clients.add({ name });
  const { managers } = await clients.list();
  expect(managers.map(({ name }) => name)).toEqual(["alder", "Étoile", "Zephyr", "Investor Discovery"]);
  expect(managers[0]).toMatchObject({ userLimit: 0, pdfLimit: 0, isActiveMFA: true, userCount: 0 });
  expect(managers[3]).toMatchObject({ isProvider: true, userCount: 1 });
});

test("a name that is taken, in any case, is refused at its field", async ({ portal }) => {
  const { clients } = await portal.admin();
  await clients.add({ name: "Étoile" });
  const { uuid: clientId } = await clients.add({ name: "Alder" });
  const taken = { status: 409, fields: { name: "A client with this name already exists." } };
  expect(await refusalOf(clients.add({ name: " éTOILE " }))).toMatchObject(taken);
  expect(await refusalOf(clients.rename({ clientId, name: "étoile" }))).toMatchObject(taken);
  expect(await statusOf(clients.rename({ clientId, name: "ALDER" }))).toBe(200);
});

test("limits are whole numbers from zero up", async ({ portal }) => {
  const { clients } = await portal.admin();
  const [{ id: clientId }, limits] = [await portal.client(), { userLimit: 5, pdfLimit: 20, isActiveMFA: true }];
  await clients.setLimits({ clientId, ...limits });
  for (const pdfLimit of [-1, 1.5, 2 ** 31]) {
    const { fields } = await refusalOf(clients.setLimits({ clientId, ...limits, pdfLimit }));
    expect(fields).toEqual({ pdfLimit: expect.stringContaining("0 for no limit") });
  }
  expect((await clients.list()).managers[0]).toMatchObject(limits);
});

test("the provider cannot be deleted, limited or given entitlements", async ({ portal }) => {
  const {
    clients,
    user: { clientId },
  } = await portal.admin();
  expect(await statusOf(clients.remove({ clientId }))).toBe(409);
  expect(await statusOf(clients.setLimits({ clientId, userLimit: 1, pdfLimit: 1, isActiveMFA: false }))).toBe(409);
  expect(await statusOf(clients.setEntitlements({ clientId, entitlements: {} }))).toBe(409);
});

test("deleting a client takes its users along and leaves their activity", async ({ portal }) => {
  const [{ clients }, member] = [await portal.admin(), await portal.clientUser()];
  const { clientId } = member.user;
  await clients.remove({ clientId });
  expect(await statusOf(member.account.me())).toBe(401);
  expect(await statusOf(clients.users({ clientId }))).toBe(404);
  expect(await portal.db.$count(activity, eq(activity.clientId, clientId))).toBe(1);
});

test("every change is recorded under its admin, and a refused one is not", async ({ portal }) => {
  const { clients, user: admin } = await portal.admin();
  const other = await portal.client({ name: "Cedar" });
  const { uuid: clientId } = await clients.add({ name: "Alder" });
  await clients.rename({ clientId, name: "Birch" });
  await clients.setLimits({ clientId, userLimit: 1, pdfLimit: 0, isActiveMFA: false });
  await clients.setEntitlements({ clientId, entitlements: { europeanCountries: [{ key: "FR" }] } });
  await clients.setEntitlements({ clientId, entitlements: { europeanCountries: [{ key: "ES" }] } });
  const { uuid: userId } = await clients.addUser({ clientId, name: "Ann", email: "ann@birch.example" });
  await clients.resendWelcome({ clientId, userId });
  await clients.updateUser({ clientId, userId, permitted: true, profileLimit: 2 });
  await clients.moveUser({ clientId, userId, newClientUuid: other.id });
  await clients.removeUser({ clientId: other.id, userId });
  await clients.remove({ clientId });
  await refusalOf(clients.updateUser({ clientId: admin.clientId, userId: admin.id, suspend: true }));

  const entries = await portal.db.select().from(activity).where(eq(activity.type, "ADMIN_CHANGE")).orderBy(activity.id);
  expect(new Set(entries.map((entry) => entry.userId))).toEqual(new Set([admin.id]));
  expect(entries.map(({ detail }) => detail)).toEqual([
    "Added the client Alder",
    "Renamed the client Alder to Birch",
    "Set the limits of Birch: users 1, PDFs 0, verification code off",
    "Changed the entitlements of Birch. Europe: added France",
    "Changed the entitlements of Birch. Europe: added Spain; removed France",
    "Added Ann (ann@birch.example) to Birch",
    "Made a new password link for Ann (ann@birch.example) of Birch",
    "Changed Ann (ann@birch.example) of Birch: Int Plus on, limit lock High",
    "Moved Ann (ann@birch.example) from Birch to Cedar",
    "Deleted Ann (ann@birch.example) of Cedar",
    "Deleted the client Birch",
  ]);
});

import { expect, expectAccessible, test } from "#test/support/browser.ts";
import { letteredInvestors, visit } from "#test/support/visit-limits.ts";

test("an admin sets a limit, a user is warned and then stopped by it, and a reset frees the user", async ({
  portal,
  open,
}) => {
  portal.setClockToNoon();
  await letteredInvestors(portal);
  const limited = await portal.clientUser({ name: "Lena Marsh", profileLimit: 1 });
  const admin = await open("/limitations", { as: await portal.admin() });
  await expect(admin.getByText("No record!")).toBeVisible();

  await admin.getByRole("tab", { name: "Configs" }).click();
  const lowDaily = admin.getByRole("group", { name: "Low limit" }).getByLabel("Daily visits");
  await lowDaily.fill("-4");
  await lowDaily.press("Enter");
  await expect(admin.getByText("A limit cannot be negative.")).toBeVisible();
  await expectAccessible(admin);
  await lowDaily.fill("4");
  await lowDaily.press("Enter");
  await expect(admin.getByText("The limitation configs have been updated.")).toBeVisible();

  await visit(limited, "AB");
  const user = await open("/home/C", { as: limited });
  await expect(user.getByText("You have 1 of 4 profile visits left today.")).toBeVisible();
  await visit(limited, "D");
  await user.goto("/home/E");
  await expect(user.getByRole("main")).toContainText("You have reached your daily limit of 4 profile visits.");
  await user.getByRole("button", { name: "Last Profile Visits" }).click();
  await expect(user.getByRole("dialog")).toContainText("0 of 4 profile visits left today");
  await expect(user.getByRole("dialog").getByRole("link")).toHaveText([/^D/, /^C/, /^B/, /^A/]);
  await expectAccessible(user);

  await admin.getByRole("tab", { name: "Profile Visit Limitations" }).click();
  const row = admin.getByRole("row", { name: "Lena Marsh" });
  await expect(row).toContainText("Reached");
  await expectAccessible(admin);
  await admin.getByRole("searchbox").fill("nobody");
  await expect(admin.getByText("No record!")).toBeVisible();
  await admin.goBack();
  await expect(admin.getByRole("searchbox")).toHaveValue("");

  await row.getByRole("button", { name: "Reset" }).click();
  await admin.getByRole("dialog").getByRole("button", { name: "Reset" }).click();
  await expect(admin.getByText("The user's daily limit has been reset.")).toBeVisible();
  await expect(row).toContainText("4 before reset");
  await user.reload();
  await expect(user.getByRole("heading", { level: 1 })).toHaveText("E");
});

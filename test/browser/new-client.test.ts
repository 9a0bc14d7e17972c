import { PASSWORD } from "#test/support/accounts.ts";
import { expect, expectAccessible, test } from "#test/support/browser.ts";
import { addClient, addUser, press } from "#test/support/client-steps.ts";
import { logIn, setPassword, typeCode } from "#test/support/sign-in-steps.ts";
import { limitVisits } from "#test/support/visit-limits.ts";

test("a new client's user sees what it pays for, meets its limit, is reset, and is suspended", async ({
  portal,
  open,
}) => {
  portal.setClockToNoon();
  const hedgeFunds = { assetClasses: { hedge_fund: {} } };
  await portal.investors([
    { name: "Alder Bank", aum: 900, ...hedgeFunds },
    { name: "Birch Bank", aum: 800, ...hedgeFunds },
    { name: "Other Country", country: "FR", ...hedgeFunds },
    { name: "Other Type", type: "endowment", ...hedgeFunds },
    { name: "Other Class", assetClasses: { real_estate: {} } },
  ]);
  const admin = await open("/admin", { as: (await limitVisits(portal, { daily: 1 })).admin });

  await addClient(admin, "Acme");
  await expect(admin.getByText("Its users will see nothing")).toBeVisible();
  await press(admin, "Edit entitlements");
  await admin.getByLabel("Bank", { exact: true }).check();
  await admin.getByRole("group", { name: "North America" }).getByLabel("Select all").check();
  await expect(admin.getByText("Reaches 3 of 5 investors")).toBeVisible();
  await admin.getByLabel("Search the lists").fill("hedge");
  await admin.getByText("Only these").click();
  await expect(admin.getByRole("button", { name: "Save" })).toBeDisabled();
  await admin.getByRole("group", { name: "Asset Classes" }).getByLabel("Select all matches").check();
  await expect(admin.getByText("Reaches 2 of 5 investors")).toBeVisible();
  await expectAccessible(admin);
  await press(admin, "Save");
  await expect(admin.getByText("Client entitlements saved successfully.")).toBeVisible();

  const email = "ann@acme.example";
  await addUser(admin, "Ann", email);
  await expect(admin.getByText("User 'Ann' created successfully.")).toBeVisible();
  await admin.getByLabel("Limit Lock: Ann").selectOption("Low");

  const ann = await open(await portal.mail.link(email));
  await setPassword(ann, PASSWORD);
  await logIn(ann, email);
  await typeCode(ann, await portal.mail.code(email));
  await expect(ann.getByRole("list", { name: "Investors" }).getByRole("link")).toHaveText([/Alder Bank/, /Birch Bank/]);
  await expect(ann.getByRole("navigation", { name: "Regions" })).toHaveText("North America");
  await expect(ann.getByRole("checkbox", { name: "Bank" })).toBeVisible();
  await expect(ann.getByText(/Endowment|Real Estate/)).toHaveCount(0);

  await ann.goto("/home/Alder Bank");
  await expect(ann.getByRole("heading", { name: "Alder Bank" })).toBeVisible();
  await ann.goto("/home/Birch Bank");
  await expect(ann.getByRole("main")).toContainText("You have reached your daily limit of 1 profile visit.");

  await admin.getByRole("link", { name: "Limitations" }).click();
  await press(admin, "Reset Ann");
  await press(admin, "Reset");
  await expect(admin.getByText("The user's daily limit has been reset.")).toBeVisible();
  await ann.reload();
  await expect(ann.getByRole("heading", { name: "Birch Bank" })).toBeVisible();
  // A request that follows the suspension would redirect this page before the click below.
  await ann.waitForLoadState("networkidle");

  await admin.goBack();
  const suspended = admin.waitForResponse((answer) => answer.request().method() === "PATCH");
  await admin.getByRole("switch", { name: "Suspend: Ann" }).press("Space");
  await suspended;
  await ann.getByRole("link", { name: "Your account" }).click();
  await logIn(ann, email);
  await expect(ann.getByText("Your account has been temporarily suspended.")).toBeVisible();
});

import { signOutEverywhere } from "#server/features/auth/public.ts";
import { MINUTE } from "#shared/rules/dates.ts";
import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { logIn, setPassword, typeCode } from "#test/support/sign-in-steps.ts";

test("a user signs in with the mailed code, lands where it was going, and logs out", async ({ portal, open }) => {
  const { email } = await portal.user({ client: await portal.client({ requiresCode: true }) });
  const page = await open("/home?q=pension");
  await expect(page.getByRole("heading", { name: "Log in" })).toBeVisible();
  await expectAccessible(page);

  await logIn(page, email, "not the password");
  await expect(page.getByRole("alert")).toContainText("The email address and/or password are incorrect.");
  await logIn(page, email);
  const code = await portal.mail.code(email);
  await typeCode(page, code === "00000" ? "11111" : "00000");
  await expect(page.getByRole("alert")).toContainText("The verification code you entered is incorrect.");
  await expectAccessible(page);

  await page.getByRole("button", { name: "Resend code" }).click();
  await expect(page.getByText("We have sent you a new code.")).toBeVisible();
  await typeCode(page, await portal.mail.code(email));
  await expect(page).toHaveURL("/home?q=pension");

  await page.getByRole("button", { name: "Log out" }).click();
  await expect(page).toHaveURL("/");
  await expect(page.getByRole("heading", { name: "Log in" })).toBeVisible();
});

test("the code takes digits only, a paste only if it is whole, and a phone's autofill", async ({ portal, open }) => {
  const { email } = await portal.user({ client: await portal.provider() });
  const page = await open("/", { ...PHONE, permissions: ["clipboard-write"] });
  await logIn(page, email);
  const first = page.getByLabel("Digit 1");
  const code = await portal.mail.code(email);
  async function paste(text: string) {
    await page.evaluate((copied) => navigator.clipboard.writeText(copied), text);
    await first.press("ControlOrMeta+v");
  }

  await first.pressSequentially("a-");
  await paste("123456");
  await paste("12");
  await expect(first).toHaveValue("");
  await expectAccessible(page);
  await paste(code === "00000" ? " 11111 " : " 00000 ");
  await expect(page.getByRole("alert")).toContainText("incorrect");
  await first.fill(code);
  await expect(page).toHaveURL("/home");
});

test("a forgotten password is reset from the mail", async ({ portal, open }) => {
  const { email } = await portal.user();
  const page = await open("/");
  await page.getByRole("link", { name: "Forgot Your Password?" }).click();
  await expect(page).toHaveTitle(/^Reset your password/);
  await page.getByLabel("Email").fill(email);
  await page.getByRole("button", { name: "Send reset link" }).click();
  await expect(page.getByText(`If an account exists, we'll send a password reset email to ${email}`)).toBeVisible();

  await page.goto(await portal.mail.link(email));
  await setPassword(page, "password1");
  await expect(page.getByText("This password is too common.")).toBeVisible();
  await expectAccessible(page);
  await setPassword(page, "harbour lantern quince");
  await expect(page.getByText("Password changed successfully.")).toBeVisible();
  await logIn(page, email, "harbour lantern quince");
  await expect(page).toHaveURL("/home");
});

test("a destination on another site is ignored", async ({ portal, open }) => {
  const page = await open("/?redirect=//elsewhere.example", { as: await portal.clientUser() });
  await expect(page).toHaveURL("/home");
});

test("the poll finds a sign-in that has ended, and returns to the landing page", async ({ portal, open }) => {
  const caller = await portal.clientUser();
  const page = await open("/api/health", { as: caller });
  await page.clock.install();
  await page.goto("/home", { waitUntil: "networkidle" });
  await signOutEverywhere(portal.db, caller.user.id);
  // The page restarts the poll's timer when it handles the first response, which may be after the network is idle.
  await expect(async () => {
    await page.clock.fastForward(10 * MINUTE);
    await expect(page).toHaveURL("/?redirect=%2Fhome", { timeout: 2_000 });
  }).toPass({ timeout: 20_000 });
});

test("the header shows each role its own areas", async ({ portal, open }) => {
  for (const [as, areas] of [
    [await portal.clientUser(), []],
    [await portal.staff(), ["Product", "Deal Room", "Tools"]],
    [await portal.admin(), ["Product", "Deal Room", "Tools", "Admin"]],
  ] as const) {
    const page = await open("/home", { as });
    await expect(page.getByRole("button", { name: "Log out" })).toBeVisible();
    await expect(page.getByRole("navigation", { name: "Main" }).getByRole("link")).toHaveText(areas);
  }
});

test("on the narrowest phone the areas are in a menu, and every button fits", async ({ startPortal, open }) => {
  const portal = await startPortal({ LEADS_URL: "https://leads.example" });
  const viewport = { width: 320, height: 640 };
  const page = await open("/account", { viewport, baseURL: portal.url, as: await portal.admin() });
  await expect(page.getByRole("banner").getByRole("button", { name: "Log out" })).toBeInViewport({ ratio: 1 });

  await page.getByRole("button", { name: "Menu" }).press("Enter");
  const menu = page.getByRole("dialog", { name: "Menu" });
  await expect(menu.getByRole("link", { name: "Product" })).toBeFocused();
  await expectAccessible(page);
  await menu.getByRole("link", { name: "Admin" }).press("Enter");
  await expect(page).toHaveURL("/admin");
  await expect(menu).toBeHidden();
});

test("a user with no area is told whom to contact, and a wrong address leads back", async ({ portal, open }) => {
  const page = await open("/no/such/page", { as: await portal.clientUser({ canViewDiscovery: false }) });
  await expect(page).toHaveTitle(/^Page not found/);
  await page.getByRole("link", { name: "Back to the portal" }).click();
  await expect(page.getByText("To ask for access, contact Investor Discovery.")).toBeVisible();
  await expectAccessible(page);
});

import { guestPagePath } from "#shared/rules/data-room-links.ts";
import { expect, test } from "#test/support/browser.ts";
import { createContractFixture } from "#test/support/contract-fixture.ts";
import { INJECTED_ELEMENT, MARKUP } from "#test/support/markup.ts";

test("pages show markup as text", async ({ portal, open }) => {
  portal.setClockToNoon();
  const { caller, investor, clientUser, favouriteFolder, document } = await createContractFixture(portal, MARKUP);
  await caller.notes.add({ uuid: investor.id, content: MARKUP });
  await caller.funds.describeFolder({ ...document, description: MARKUP });
  const fundPath = `/dealroom/fund-management/${document.fundId}`;
  const paths = [
    `/favourites/${favouriteFolder.id}`,
    `/home/${investor.id}/injected`,
    "/requests",
    `${fundPath}/${document.folderId}`,
    `${fundPath}/investor-progress`,
    guestPagePath(document),
    `/admin?client=${clientUser.clientId}`,
    "/tools/contacts",
    `/tools/investors/${investor.id}`,
    "/utility",
  ];

  const page = await open("/account", { as: caller });
  for (const path of paths) {
    await page.goto(path);
    await expect(page.getByRole("main"), path).toContainText(INJECTED_ELEMENT);
    await expect(page.locator("[data-injected]"), path).toHaveCount(0);
  }
});

import type { Page } from "@playwright/test";
import { once } from "node:events";
import { createServer } from "node:http";
import { onTestFinished } from "vitest";

import { expect, expectAccessible, PHONE, test } from "#test/support/browser.ts";
import { freePort } from "#test/support/processes.ts";

const INVESTORS = [
  { name: "Limmat Bank", country: "CH", city: "Zurich", aum: 900 },
  { name: "Uetliberg Trust", country: "CH", city: "Zurich", aum: 40 },
  { name: "Leman Endowment", type: "endowment", country: "CH", city: "Geneva", aum: 2_000 },
  { name: "Navigli Bank", country: "IT", city: "Milan" },
  { name: "Yarra Super", country: "AU", city: "Melbourne", aum: 90_000 },
];

const markersOf = (page: Page) => page.locator(".maplibregl-marker");
const bubble = (page: Page, name: string) => markersOf(page).getByRole("button", { name });
const pin = (page: Page, name: string) => markersOf(page).getByRole("link", { name });

test("a user goes from the world to a profile, and the map and the location keep in step", async ({ portal, open }) => {
  const [limmat, , leman, navigli] = await portal.investors(INVESTORS);
  const page = await open("/home?view=map", { as: await portal.clientUser() });
  const isEuropeLarger = async () =>
    (await bubble(page, "Europe").boundingBox())!.width > (await bubble(page, "Australia").boundingBox())!.width;
  await expect(bubble(page, "Europe: 4 investors")).toBeVisible();
  expect(await isEuropeLarger()).toBe(false);
  await page.getByText("Number of firms").click();
  await expect.poll(isEuropeLarger).toBe(true);

  await bubble(page, "Europe").press("Enter");
  await expect(bubble(page, "Italy: 1 investor, N/A AUM")).toBeVisible();
  await page.keyboard.press("Tab");
  await expect(bubble(page, "Switzerland: 3 investors")).toBeFocused();
  await page.keyboard.press("Enter");
  await expect(page).toHaveURL(/region=europe&country=CH/);

  await pin(page, "Navigli Bank").hover();
  const card = page.getByRole("dialog", { name: "Navigli Bank" });
  await expect(card).toContainText("Bank · AUM N/A");
  await expect(card.getByRole("link", { name: "Detail" })).toHaveAttribute("href", `/home/${navigli!.id}`);

  await bubble(page, "2 investors in").click();
  const list = page.getByRole("dialog", { name: "2 investors in" });
  await expect(list.getByRole("link")).toHaveText([/Limmat Bank.*\$500m - \$1b/, /Uetliberg Trust/]);
  await expect(list.getByRole("link").first()).toHaveAttribute("href", `/home/${limmat!.id}`);
  await expectAccessible(page);
  await page.keyboard.press("Escape");
  await expect(list).toBeHidden();

  const [profile] = await Promise.all([page.context().waitForEvent("page"), pin(page, "Leman Endowment").click()]);
  await expect(profile).toHaveURL(`/home/${leman!.id}`);
  await profile.close();

  await page.goBack();
  await expect(bubble(page, "Italy")).toBeInViewport();
  const zoomOut = page.getByRole("button", { name: "Zoom out" });
  while (await zoomOut.isEnabled()) await zoomOut.click();
  await expect(page).not.toHaveURL(/region=/);

  await bubble(page, "Australia: 1 investor").click();
  await pin(page, "Yarra Super").hover();
  // One notch is enough for the pins to be fetched anew.
  await Promise.all([page.waitForRequest("**/api/pins"), page.mouse.wheel(0, 100)]);
  await expect(async () => {
    await page.mouse.wheel(0, 2_000);
    expect(page.url()).not.toContain("region=");
  }).toPass({ intervals: [1_000], timeout: 30_000 });
});

test("on a phone the whole world fits, from a tile server whose credit stays text", async ({ startPortal, open }) => {
  const pixel = Buffer.from("R0lGODlhAQABAIAAAP///wAAACwAAAAAAQABAAACAkQBADs=", "base64");
  const asked: unknown[] = [];
  const port = await freePort();
  const tiles = createServer(({ url }, response) => {
    asked.push(url);
    response.writeHead(200, { "content-type": "image/gif", "access-control-allow-origin": "*" }).end(pixel);
  }).listen(port, "127.0.0.1");
  onTestFinished(() => void tiles.close());
  await once(tiles, "listening");

  const portal = await startPortal({
    MAP_TILE_URL: `http://127.0.0.1:${port}/{z}/{x}/{y}.gif`,
    MAP_ATTRIBUTION: "© <b>Tile makers</b>",
  });
  await portal.investors([...INVESTORS, { state: "CA" }]);
  const page = await open("/home?view=map", { ...PHONE, baseURL: portal.url, as: await portal.clientUser() });

  for (const region of ["North America", "Australia"]) await expect(bubble(page, region)).toBeInViewport({ ratio: 1 });
  await expect(page.getByText("© <b>Tile makers</b>")).toBeVisible();
  await expect.poll(() => asked).toContain("/1/0/0.gif");
  await expectAccessible(page);
});

test("a profile maps and lists its neighbours, and still lists them without WebGL", async ({ portal, open }) => {
  const austin = { state: "TX", city: "Austin", longitude: -97.7 };
  const [alder, barton] = await portal.investors([
    { ...austin, name: "Alder Teachers", latitude: 30.27 },
    { ...austin, name: "Barton Office", latitude: 30.29 },
    { name: "Pecan Foundation", state: "TX", city: "Austin" },
  ]);
  const page = await open(`/home/${alder!.id}`, { as: await portal.clientUser() });
  const card = page.getByRole("region", { name: "Nearby investors", exact: true });
  await expect(card.getByRole("listitem")).toHaveText(["Barton Office2.2 km", "Pecan FoundationSame city"]);
  await pin(page, "Barton Office").waitFor();
  await expectAccessible(page);
  await pin(page, "Barton Office").hover();
  await expect(page.getByRole("tooltip")).toHaveText("Barton Office");
  await pin(page, "Barton Office").click();
  await expect(page).toHaveURL(`/home/${barton!.id}`);

  await page.addInitScript(() => (HTMLCanvasElement.prototype.getContext = () => null));
  await page.reload();
  await expect(card).toContainText("The map cannot be drawn");
  await expect(card.getByRole("link", { name: "Alder Teachers" })).toBeVisible();
  await card.getByRole("switch").press("Space");
  await expect(card.getByRole("link")).toHaveCount(0);
});

test("the world map zooms out to fit when the window shrinks", async ({ portal, open }) => {
  await portal.investors(INVESTORS);
  const page = await open("/home?view=map", { viewport: { width: 800, height: 800 }, as: await portal.clientUser() });
  await expect(bubble(page, "Australia")).toBeVisible();

  await page.setViewportSize(PHONE.viewport);
  await expect(bubble(page, "Australia")).toBeInViewport({ ratio: 1 });
});

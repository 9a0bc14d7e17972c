import type { Page } from "@playwright/test";
import { EventEmitter, once } from "node:events";

/** Lets the server handle the next request that matches `url`, and withholds its response until `release` is called. */
export async function holdNextResponse(page: Page, url: string | RegExp) {
  const events = new EventEmitter();
  const [handled, released] = [once(events, "handled"), once(events, "released")];
  await page.route(
    url,
    async (route) => {
      const response = await route.fetch();
      events.emit("handled");
      await released;
      await route.fulfill({ response });
    },
    { times: 1 },
  );
  return { waitUntilHandled: () => handled, release: () => void events.emit("released") };
}

import sharp from "sharp";
import { expect } from "vitest";

import { LIMITS } from "#shared/rules/limits.ts";
import { refusalOf } from "#test/support/caller.ts";
import { makeFund, makeLogo, readBytes } from "#test/support/data-room.ts";
import { test } from "#test/support/portal.ts";

const toPngDataUrl = (content: Buffer) => `data:image/png;base64,${content.toString("base64")}`;

test("a logo is resized and re-encoded before a guest receives it", async ({ portal }) => {
  const { manager, fund, ...room } = await makeFund(portal);
  const guest = await room.guest();

  await manager.managers.setLogo({ imageDataUrl: await makeLogo(600) });

  const { fundManager } = await guest.managers.get(fund);
  const image = sharp(await readBytes(await guest.fetch(fundManager.logo!)));
  expect(await image.metadata()).toMatchObject({ format: "webp", width: 300 });
});

test("an invalid logo is refused with the reason", async ({ portal }) => {
  const { manager } = await makeFund(portal);
  const cases = [
    { imageDataUrl: toPngDataUrl(Buffer.from("<svg/>")), expected: "File Not Accepted" },
    { imageDataUrl: (await makeLogo(600)).slice(0, 200), expected: "Invalid image." },
    { imageDataUrl: "logo.png", expected: "Invalid image." },
    { imageDataUrl: toPngDataUrl(Buffer.alloc(LIMITS.logoBytes + 1)), expected: "File too large." },
    { imageDataUrl: await makeLogo(LIMITS.logoSidePixels + 1), expected: "File too large." },
  ];

  for (const { imageDataUrl, expected } of cases) {
    const { error } = await refusalOf(manager.managers.setLogo({ imageDataUrl }));
    expect.soft(error).toContain(expected);
  }
});

test("a logo can be removed", async ({ portal }) => {
  const { manager, fund } = await makeFund(portal);
  await manager.managers.setLogo({ imageDataUrl: await makeLogo() });

  await manager.managers.removeLogo();

  expect((await manager.managers.get(fund)).fundManager.logo).toBeNull();
});

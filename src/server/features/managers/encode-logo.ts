import { fileTypeFromBuffer } from "file-type";

import { invalid, tooLarge } from "#shared/api/refusal.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { LOGO_NOT_ACCEPTED, LOGO_TOO_LARGE, LOGO_TYPES } from "#shared/rules/logos.ts";

/** Twice the largest size at which pages show it. */
const SIDE_PIXELS = 300;

const invalidImage = () => invalid("Invalid image.");

/** Draws the picture anew, so that nothing but its pixels reaches a guest. */
export async function encodeLogo(dataUrl: string): Promise<Buffer> {
  const base64 = /^data:[^,]*;base64,(.+)$/s.exec(dataUrl)?.[1];
  if (!base64) throw invalidImage();
  const bytes = Buffer.from(base64, "base64");
  if (bytes.length > LIMITS.logoBytes) throw tooLarge(LOGO_TOO_LARGE);
  if (!LOGO_TYPES.includes((await fileTypeFromBuffer(bytes))?.mime ?? "")) throw invalid(LOGO_NOT_ACCEPTED);

  // Loaded only now, as it is large and seldom needed.
  const { default: sharp } = await import("sharp");
  const picture = sharp(bytes, { autoOrient: true });
  const { width, height } = await picture.metadata().catch(() => Promise.reject(invalidImage()));
  if (Math.max(width, height) > LIMITS.logoSidePixels) throw tooLarge(LOGO_TOO_LARGE);
  return picture
    .resize(SIDE_PIXELS, SIDE_PIXELS, { fit: "inside", withoutEnlargement: true })
    .webp({ quality: 90 })
    .toBuffer()
    .catch(() => Promise.reject(invalidImage()));
}

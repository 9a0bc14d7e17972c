import { formatCount } from "./amounts.ts";
import { notAccepted } from "./documents.ts";
import { LIMITS } from "./limits.ts";

/** No SVG, which can hold script. */
export const LOGO_TYPES = ["image/png", "image/jpeg", "image/gif", "image/webp"];

export const LOGO_NOT_ACCEPTED = notAccepted("A logo is a PNG, JPEG, GIF or WebP image.");

export const LOGO_TOO_LARGE = `File too large. A logo holds at most ${LIMITS.logoBytes / 1024} KB, and ${formatCount(LIMITS.logoSidePixels)} px a side.`;

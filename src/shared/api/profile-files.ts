import * as z from "zod";

import { call } from "./call.ts";
import { download, name } from "./fields.ts";

/** Each counts as a visit. `investor` and `contact` are ids or names; callers add a `?uuid=` that is neither. */
export const profileFiles = {
  pdf: call("GET", "/api/investors/{investor}/htmlpdf")
    .input(z.object({ investor: name }))
    .output(download),
  vCard: call("GET", "/api/investors/{investor}/contacts/{contact}/vcard")
    .input(z.object({ investor: name, contact: name }))
    .output(download),
};

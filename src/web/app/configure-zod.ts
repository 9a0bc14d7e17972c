import * as z from "zod";

// Zod would try to compile its checks with `new Function`, which the content policy forbids.
z.config({ jitless: true });

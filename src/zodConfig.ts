import { z } from "zod";

// zod would otherwise try `new Function`, which the browser build's security policy forbids.
z.config({ jitless: true });

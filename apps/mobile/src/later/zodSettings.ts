import { config } from "zod";

// Zod would otherwise try to compile code at run time, which the web build's security policy forbids.
config({ jitless: true });

import { z } from "zod";

// Hermes compiles generated code slowly. This must run before any schema is made.
z.config({ jitless: true });

// A thread does not inherit its parent's TypeScript loader. The built program needs none.
import { register } from "tsx/esm/api";

register();
await import("./store-worker.ts");

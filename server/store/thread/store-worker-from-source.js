// A thread does not inherit its parent's TypeScript loader. The built program needs none.
import { require } from "tsx/cjs/api";

require("./store-worker.ts", import.meta.url);

import { registerRootComponent } from "expo";
import { z } from "zod";
import { App } from "./App";

// Zod would otherwise try `eval`, which the web app's content security policy forbids.
z.config({ jitless: true });

registerRootComponent(App);

import type { Migrate } from "./columns";

export const rememberWrites: Migrate = async () => {};

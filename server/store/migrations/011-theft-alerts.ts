import type { Migrate } from "./columns";

export const followThefts: Migrate = async () => {};

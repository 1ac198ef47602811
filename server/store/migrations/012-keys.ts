import type { Migrate } from "./columns";

export const trackKeys: Migrate = async () => {};

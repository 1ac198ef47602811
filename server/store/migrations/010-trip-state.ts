import type { Migrate } from "./columns";

export const storeTripState: Migrate = async () => {};

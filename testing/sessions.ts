import { apiClient, succeeded } from "./client";

/** The same account on another device. */
export async function signInAgain(world, { user, password }, deviceName) {
  const form = { email: user.email, password, deviceName };
  const session = succeeded(await world.anonymous.post("/auth/sign-in", form));
  return apiClient(() => world.url, { ...session, password });
}

/** Asks for a reset link, and gives its token. */
export async function mailedResetToken(world, email) {
  await world.anonymous.post("/auth/password-reset", { email });
  return /\/reset\/(\S+)/.exec((await world.mails()).at(-1).text)[1];
}

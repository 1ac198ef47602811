import type { Settings } from "@svr/server/settings";
import type { Command } from "commander";
import { withStore } from "../with-store";
import { addListCommand } from "./list";

async function addressIn(typed: string): Promise<string> {
  const { emailSchema } = await import("@svr/domain/accounts");
  const { data } = emailSchema.safeParse(typed);
  if (!data) throw new Error(`${typed} is not an e-mail address.`);
  return data;
}

async function originOf({ publicUrl, host, port, tlsCert }: Settings): Promise<string> {
  if (publicUrl) return publicUrl;
  const { isLoopback } = await import("@svr/server/network");
  if (isLoopback(host) && !tlsCert) return `http://localhost:${port}`;
  throw new Error("Set PUBLIC_URL to the address at which phones reach the server.");
}

async function printResetLink(typed: string): Promise<void> {
  const email = await addressIn(typed);
  const { issueResetLink } = await import("@svr/server/accounts/new-password");
  const { findUserByEmail } = await import("@svr/server/accounts/users");
  await withStore(async ({ settings, db, transact }) => {
    const origin = await originOf(settings);
    const user = await findUserByEmail(db, email);
    if (!user) throw new Error(`${email} has no account. "user list" shows those that exist.`);
    console.log(`${origin}/${await transact((tx) => issueResetLink(tx, user.id))}`);
  });
}

async function invite(typed: string): Promise<void> {
  const email = await addressIn(typed);
  const { inviteAddress } = await import("@svr/server/accounts/invited-addresses");
  await withStore(({ db }) => inviteAddress(db, email));
  console.log(`${email} can now sign up. No mail was sent.`);
}

export function addUserCommands(program: Command): void {
  const user = program.command("user").description("list accounts, reset passwords and invite");
  addListCommand(user, "list the accounts, and count their vehicles and sessions", "listUsers");
  user
    .command("reset-link")
    .description("print a link that sets a new password; it works once, for an hour")
    .argument("<email>", "the account's address")
    .action(printResetLink);
  user
    .command("invite")
    .description("let an address sign up on a server with SIGN_UP=invited")
    .argument("<email>", "the address")
    .action(invite);
}

import { startMailServer } from "../../testing/mail-server";
import { test } from "./fixtures";

/** For a server with mail on. `inbox` holds what it sends. */
export const testWithMail = test.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
  inbox: async ({}, use) => {
    const inbox = await startMailServer();
    await use(inbox);
    inbox.close();
  },
  worldOptions: ({ inbox }, use) => use({ env: { SMTP_URL: inbox.url } }),
});

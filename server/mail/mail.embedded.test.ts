import { fork } from "node:child_process";
import { once } from "node:events";
import { MINUTE, SECOND } from "@svr/domain/time";
import { expect, onTestFinished, test, vi } from "vitest";
import { testWorld } from "../../testing/vitest";
import { queueMail } from "./queue";

async function setUp(authority = "127.0.0.1", query = "") {
  const smtp = fork(new URL("../../testing/smtp-server.js", import.meta.url), { execArgv: [] });
  onTestFinished(() => void smtp.kill("SIGKILL"));
  const [port] = await once(smtp, "message");
  const heard = [];
  smtp.on("message", (line) => heard.push(line));
  const world = await testWorld({ env: { SMTP_URL: `smtp://${authority}:${port}${query}` } });
  async function send(name, options) {
    const letter = { subject: name, text: "Text" };
    await world.services.transact((tx) => queueMail(tx, `${name}@example.com`, letter, options));
    await world.clock.jump(SECOND / 2);
  }
  const queued = () => world.db.selectFrom("mail").select(["subject", "tries"]).execute();
  return { world, smtp, heard, send, queued };
}

test("a mail does not wait behind one that the mail server hangs on, and neither does a stop", async () => {
  const { world, heard, send, queued } = await setUp();
  await send("hang");
  await expect.poll(() => heard).toContain("RCPT TO:<hang@example.com>");
  await send("crash");
  await expect.poll(() => heard).toContain("Subject: crash");
  await expect.poll(queued).toHaveLength(1);
  await world.restart();
  expect(await queued()).toEqual([{ subject: "hang", tries: 1 }]);
});

test("a crash mail does not wait, however many other mails hang", async () => {
  const { heard, send } = await setUp();
  for (let count = 0; count < 60; count++) await send("hang");
  await send("crash", { isUrgent: true });
  await expect.poll(() => heard).toContain("Subject: crash");
});

test("a try at a frozen mail server ends at its deadline, and the next one gets through", async () => {
  const { world, smtp, heard, send, queued } = await setUp();
  const warn = vi.spyOn(world.services.log, "warn");
  smtp.kill("SIGSTOP");
  await send("crash");
  await expect.poll(queued).toMatchObject([{ tries: 1 }]);
  await world.clock.jump(45 * SECOND);
  await expect
    .poll(() => warn.mock.lastCall?.[0])
    .toEqual({ reason: expect.stringMatching(/abort/i), willRetry: true });

  smtp.kill("SIGCONT");
  await world.clock.jump(MINUTE);
  await expect.poll(queued).toEqual([]);
  await expect.poll(() => heard.filter((line) => line === "Subject: crash")).toHaveLength(1);
});

test.each([
  ["127.0.0.1", "", true],
  // This reaches the same server, by a name that does not count as loopback.
  ["0.0.0.0", "", false],
  ["0.0.0.0", "?ignoreTLS=true", false],
])("a password goes without TLS to %s%s: %s", async (host, query, isSent) => {
  const { heard, send } = await setUp(`user:secret@${host}`, query);
  await send("crash");
  await expect.poll(() => heard).toContain("closed");
  expect(heard.some((line) => line.startsWith("AUTH"))).toBe(isSent);
  expect(heard.includes("Subject: crash")).toBe(isSent);
});

test("a crash mail goes ahead of a long queue", async () => {
  const world = await testWorld();
  const { report } = await world.pairedVehicle();
  await world.services.transact(async (tx) => {
    for (let count = 0; count < 100; count++) {
      await queueMail(tx, "reader@example.com", { subject: "Notice", text: "Text" });
    }
  });
  await world.clock.jump(1);
  await report({ event: "collision" });
  const subjects = (await world.mails()).map(({ subject }) => subject);
  expect(subjects).toContain("Collision detected: Scooter");
  expect(subjects.length).toBeLessThan(100);
});

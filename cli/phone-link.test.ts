import { SECOND } from "@svr/domain/time";
import { expect, test } from "vitest";
import { TestClock } from "../testing/clock";
import { testWorld } from "../testing/vitest";
import { createPhoneLink } from "./phone-link";

async function setUp() {
  const clock = new TestClock();
  const link = createPhoneLink(clock);
  const world = await testWorld({ intercept: link.intercept });
  const scooter = await world.pairedVehicle();
  const call = (method, path, body, signal) =>
    fetch(`${world.url}/api/v1${path}`, {
      method,
      headers: {
        authorization: `Bearer ${scooter.owner.token}`,
        "content-type": "application/json",
      },
      body: JSON.stringify(body),
      signal,
    });
  const rename = (signal) => call("PATCH", scooter.at, { nickname: "New" }, signal);
  const isRenamed = async () => (await scooter.owner.read(scooter.at)).nickname === "New";
  return { clock, link, call, rename, isRenamed };
}

const works = (call) => call.then(({ ok }) => ok).catch(() => false);

test.each([
  ["none", { reads: true, stream: true, requests: true, answers: true }],
  ["no_stream", { reads: true, stream: false, requests: true, answers: true }],
  ["lose_answers", { reads: true, stream: false, requests: true, answers: false }],
  ["lose_requests", { reads: true, stream: true, requests: false, answers: false }],
  ["no_server", { reads: false, stream: false, requests: false, answers: false }],
])("the fault %s lets through %o", async (fault, expected) => {
  const { link, call, rename, isRenamed } = await setUp();
  link.setFault(fault);
  const reads = await works(call("GET", "/me"));
  const stream = await works(call("GET", "/events"));
  const answers = await works(rename());
  link.setFault("none");
  expect({ reads, stream, answers, requests: await isRenamed() }).toEqual(expected);
});

test("a stream that is open breaks with the fault", async () => {
  const { link, call } = await setUp();
  const stream = await call("GET", "/events");
  link.setFault("no_stream");
  await expect(stream.text()).rejects.toThrow();
});

test("a held-up request arrives although its caller has given up", async () => {
  const { clock, link, rename, isRenamed } = await setUp();
  link.setFault("hold_requests");
  const caller = new AbortController();
  const { after } = clock;
  clock.after = (...timer) => {
    caller.abort();
    return after(...timer);
  };
  expect(await works(rename(caller.signal))).toBe(false);
  expect(await isRenamed()).toBe(false);
  await clock.jump(12 * SECOND);
  await expect.poll(isRenamed).toBe(true);
});

import { expect, onTestFinished, test } from "vitest";
import { apiClient } from "../../testing/client";
import { passForm } from "../../testing/passes";
import { testWorld } from "../../testing/vitest";
import { startServer } from "../server";

test("a write that reaches two instances at once is done once", async () => {
  const world = await testWorld();
  const { owner, at } = await world.pairedVehicle();
  const settings = { ...world.settings, port: 0, mqttPort: 0 };
  const second = await startServer({ settings, clock: world.clock });
  onTestFinished(() => second.close());

  const form = passForm(world, "guest@example.com");
  const headers = { "idempotency-key": crypto.randomUUID() };
  const answers = await Promise.all(
    [owner, apiClient(() => second.url, owner)].map((by) =>
      by.call("POST", `${at}/passes`, form, headers),
    ),
  );
  const { items } = await owner.read(`${at}/passes`);
  expect(answers.map(({ body }) => [body])).toEqual([items, items]);
});

import { expect, test } from "vitest";
import { testWorld } from "../../testing/vitest";

const home = { lat: 47.1410123, lng: 9.5209456, name: "Mühlenstraße 4" };
const work = { lat: -33.8688, lng: 151.2093 };

test("Home and Work are set, replaced and removed one at a time, for one account", async () => {
  const world = await testWorld();
  const [user, other] = [await world.signUp(), await world.signUp()];
  await user.patch("/me/places", { home });
  expect((await user.patch("/me/places", { work })).body).toEqual({ home, work });
  expect(await other.read("/me/places")).toEqual({ home: null, work: null });

  await user.patch("/me/places", { home: work, work: null });
  await other.patch("/me/places", { home: null });
  expect(await user.read("/me/places")).toEqual({ home: work, work: null });
});

test("a place that is not on earth is refused, and changes nothing", async () => {
  const user = await (await testWorld()).signUp();
  await user.patch("/me/places", { home });
  const { body } = await user.patch("/me/places", { home: null, work: { lat: 91, lng: 0 } });
  expect(body.detail).toContain("work.lat");
  expect(await user.read("/me/places")).toEqual({ home, work: null });
});

test("deleting the account erases its places at once", async () => {
  const world = await testWorld();
  const user = await world.signUp();
  const stored = () => world.services.db.selectFrom("savedPlaces").selectAll().execute();
  await user.patch("/me/places", { home, work });
  expect(await stored()).toHaveLength(2);
  await user.delete("/me", { password: user.password });
  expect(await stored()).toEqual([]);
});

import { plugFit } from "@svr/domain/chargers";
import { expect, it } from "vitest";
import { indexOf, street } from "../../../testing/place-index";
import { ORIGIN } from "../../../testing/small-maps";

const charger = (tags) => ({ point: ORIGIN, tags: { amenity: "charging_station", ...tags } });

it("lists public chargers only, named after their operator or street if need be", () => {
  const { chargers, names } = indexOf([
    street("Mill Lane"),
    charger({
      name: "Volt Hub",
      "socket:type2": "2",
      "socket:type2:output": "22 kW",
      "socket:schuko": "no",
    }),
    charger({ operator: "City Power", access: "yes" }),
    charger({}),
    ...["private", "no", "customers"].map((access) => charger({ name: "Volt Depot", access })),
  ]);
  expect(chargers()).toMatchObject([
    { name: "Volt Hub", sockets: ["type2"] },
    { name: "City Power" },
    { name: "Mill Lane", operator: null },
  ]);
  expect(names("volt")).toEqual(["Volt Hub"]);
});

it.each([
  { "socket:chademo": "1", "socket:type2_combo": "1" },
  { "socket:tesla_supercharger": "10", "socket:tesla_supercharger_ccs": "10" },
  { "socket:type2_combo:output": "150 kW", "socket:schuko": "0" },
  { brand: "Tesla Supercharger" },
  { "socket:schuko": "2", scooter: "no" },
  { "socket:type2": "2", motorcycle: "no" },
  { bus: "designated" },
])("offers no charger with %j, but still finds it by name", (tags) => {
  const { chargers, names, search } = indexOf([charger({ name: "Volt Hub", ...tags })]);
  expect([chargers(), names("charging station")]).toEqual([[], []]);
  expect(search("volt hub", ORIGIN)).toMatchObject([{ kind: "place" }]);
});

it.each([
  [{ "socket:typee": "1", "socket:chademo": "1" }, "household"],
  [{ "socket:schuko": "1", motorcycle: "no", scooter: "yes" }, "household"],
  [{ "socket:type2": "1", "socket:type2_combo": "1" }, "adapter"],
  [{ "socket:cee_blue": "2" }, "adapter"],
  [{ motorcar: "yes" }, "unknown"],
])("offers a charger with %j, as %s", (tags, fit) => {
  expect(
    indexOf([charger(tags)])
      .chargers()
      .map(plugFit),
  ).toEqual([fit]);
});

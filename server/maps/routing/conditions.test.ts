import { expect, it } from "vitest";
import { valueAt } from "./conditions";
import { localTimeAt } from "./local-time";

const BERLIN = { lat: 52.5, lng: 13.4 };
const REYKJAVIK = { lat: 64.1, lng: -21.9 };
const timeAt = (utc, place = REYKJAVIK) => localTimeAt(place, Date.parse(`${utc}Z`));

// 5 January 2026 is a Monday, and Iceland's clocks show UTC.
it.each([
  ["Mo-Fr 07:00-19:00", "2026-01-05T07:00", "2026-01-05T19:00"],
  ["Mo-Fr 07:00-19:00", "2026-01-09T18:59", "2026-01-10T12:00"],
  ["Fr 22:00-06:00", "2026-01-10T05:00", "2026-01-09T05:00"],
  ["7:00-9:00, 16:00-18:00", "2026-01-05T17:00", "2026-01-05T12:00"],
  ["Mo-Fr 07:00-09:00; Sa 10:00-12:00", "2026-01-10T11:00", "2026-01-05T11:00"],
  ["Mo-Fr 07:00-09:00, Sa 10:00-12:00", "2026-01-10T11:00", "2026-01-10T08:00"],
  ["Sa,Su,PH", "2026-01-11T11:00", "2026-01-12T11:00"],
  ["Fr-Mo", "2026-01-11T11:00", "2026-01-13T11:00"],
  ["Nov-Apr", "2026-04-30T11:00", "2026-05-01T11:00"],
  ["Nov 15 - Mar 1", "2026-11-15T11:00", "2026-03-02T11:00"],
  ["Dec 24-26", "2026-12-26T11:00", "2026-12-27T11:00"],
  ["May-Sep Su 10:00-18:00", "2026-05-03T11:00", "2026-01-11T11:00"],
  ["Jul 10:00-18:00", "2026-07-20T11:00", "2026-07-10T09:00"],
  ["2025 Oct 01-2026 Mar 31", "2026-01-05T11:00", "2027-01-05T11:00"],
  ["Su AND 10:00-18:00", "2026-01-11T11:00", "2026-01-11T09:00"],
  ["Mo-Su 08:00-18:00; Su off", "2026-01-10T11:00", "2026-01-11T11:00"],
  ["Mo-Fr; PH off", "2026-01-05T11:00", "2026-01-11T11:00"],
  ["15 Nov - 15 Apr", "2026-04-15T11:00", "2026-11-14T11:00"],
  ["2025-10-01 - 2026-03-31", "2026-03-31T11:00", "2027-01-05T11:00"],
  ["week 45-17", "2026-04-26T11:00", "2026-04-27T11:00"],
  ["week 53", "2027-01-03T11:00", "2027-01-04T11:00"],
  ["week 01-10,45-52 Sa 10:00-12:00", "2026-11-07T11:00", "2026-10-31T11:00"],
  ["winter", "2026-01-05T11:00", "2026-07-05T11:00"],
])("%s holds at %s, and not at %s", (condition, inside, outside) => {
  const values = [inside, outside].map((time) => valueAt(`no @ (${condition})`, timeAt(time)));
  expect(values).toEqual(["no", undefined]);
});

it.each(["weight>7.5", "00:00-24:00 AND weight>3.5", "wet", "PH 00:00-24:00", "", "(("])(
  "takes %j, which it cannot know, as not holding",
  (condition) => expect(valueAt(`no @ ${condition}`, timeAt("2026-01-05T11:00"))).toBeUndefined(),
);

it("takes the last value that holds", () => {
  const tag = "no @ (Mo-Fr; Su); destination @ 06:00-11:00";
  expect(valueAt(tag, timeAt("2026-01-05T10:00"))).toBe("destination");
  expect(valueAt(tag, timeAt("2026-01-11T12:00"))).toBe("no");
});

it("goes by the clocks and seasons of the place", () => {
  expect(valueAt("no @ 07:00-08:00", timeAt("2026-07-06T05:30", BERLIN))).toBe("no");
  expect(valueAt("no @ 07:00-08:00", timeAt("2026-01-05T05:30", BERLIN))).toBeUndefined();
  expect(valueAt("no @ winter", timeAt("2026-07-06T05:30", { lat: -45, lng: 169 }))).toBe("no");
});

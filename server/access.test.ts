import { PERMISSIONS } from "@svr/domain/access";
import { API_PREFIX } from "@svr/domain/server-info";
import { describe, expect, test } from "vitest";
import { accessScene, CALLERS, placesIn } from "../testing/access-scene";
import { LANDMARKS } from "../testing/demo-map";
import { invite, passForm } from "../testing/passes";
import { signInAgain } from "../testing/sessions";
import { until } from "../testing/until";
import { testWorld } from "../testing/vitest";

const EVERYONE = Object.keys(CALLERS);
const OWNER = ["owner"];
const OWNERS = ["owner", "previousOwner"];
const HOLDERS = ["owner", ...PERMISSIONS];
/** They never had access, so for them the vehicle does not exist. */
const OUTSIDERS = ["invited", "declined", "stranger"];

const PUBLIC_ROUTES = [
  "GET /health",
  "GET /server",
  "GET /openapi.json",
  "POST /auth/sign-up",
  "POST /auth/sign-in",
  "POST /auth/password-reset",
  "POST /auth/password-reset/confirm",
];

const tripTo = ({ vehicle }) => ({ to: LANDMARKS.station, vehicleId: vehicle.id, mirror: true });
const open = { allowed: EVERYONE };
const mapData = { allowed: EVERYONE, isMapData: true };
// Each of these records is the owner's own: a guest who may read the list still cannot find it.
const ownersRide = { allowed: OWNERS, hiddenFrom: ["viewRides"] };
const ownersRecord = { allowed: OWNERS, hiddenFrom: PERMISSIONS };
const ownersTrip = { allowed: OWNER, hiddenFrom: EVERYONE };
const confirmedAlready = { allowed: [], refusal: 409 };
const othersInvite = { allowed: [], refusal: 403 };

/**
 * Who may call each route that needs a token. The others get 403, or 404 if they are outsiders or
 * listed in `hiddenFrom`. Rows run in order, so what destroys a record comes after what reads it.
 */
const ROUTES = {
  "GET /events": { isStream: true },
  "GET /me": open,
  "PATCH /me": { ...open, body: () => ({ unit: "mi" }) },
  "GET /me/sessions": open,
  // It ends only a session of the caller's own: accounts/sessions.test.ts tries a stranger's.
  "DELETE /me/sessions/{id}": open,
  "DELETE /me/sessions": open,
  "POST /me/password": {
    ...open,
    body: ({ caller: { password } }) => ({ password, newPassword: password }),
  },
  "POST /me/email": {
    ...confirmedAlready,
    body: ({ caller: { password } }) => ({ email: "other@example.com", password }),
  },
  "POST /me/email/resend": confirmedAlready,
  "POST /me/email/confirm": { ...open, body: () => ({ code: "used" }) },
  "GET /me/pairing-codes": open,
  "POST /me/pairing-codes": open,
  "GET /me/places": open,
  "PATCH /me/places": { ...open, body: () => ({ home: null }) },
  "GET /map": mapData,
  "GET /map/tiles/{z}/{x}/{y}": mapData,
  "GET /places": { ...mapData, query: "?q=station" },
  "GET /chargers": mapData,
  "GET /vehicles": open,
  "POST /vehicles": {
    allowed: [],
    refusal: 409,
    body: ({ scooter: { unit } }) => ({
      deviceId: unit.deviceId,
      pairingCode: unit.pairingCode,
      nickname: "Mine",
    }),
  },
  "GET /vehicles/{id}": { allowed: HOLDERS },
  "GET /vehicles/{id}/state": { allowed: HOLDERS },
  "GET /vehicles/{id}/commands": { allowed: HOLDERS },
  "PATCH /vehicles/{id}": { allowed: OWNER, body: () => ({ nickname: "Mine" }) },
  "POST /vehicles/{id}/commands": {
    allowed: ["owner", "unlock"],
    body: () => ({ type: "unlock" }),
  },
  "GET /commands/{id}": ownersRecord,
  "GET /vehicles/{id}/audit": { allowed: OWNERS },
  "GET /vehicles/{id}/audit/actors": { allowed: OWNERS },
  "GET /vehicles/{id}/rides": { allowed: [...OWNERS, "viewRides"] },
  "GET /rides/{id}": ownersRide,
  "GET /rides/{id}/points": ownersRide,
  "PATCH /rides/{id}": { ...ownersRide, body: () => ({ name: "Mine" }) },
  "DELETE /rides/{id}": ownersRide,
  "GET /vehicles/{id}/alerts": { allowed: [...HOLDERS, "previousOwner"] },
  "GET /alerts": open,
  "GET /alerts/{id}": ownersRecord,
  "PATCH /alerts/{id}": { ...ownersRecord, body: () => ({ status: "resolved" }) },
  "GET /trips/{id}": ownersTrip,
  "GET /trips/{id}/plan": ownersTrip,
  "PATCH /trips/{id}": { ...ownersTrip, body: () => ({ mirror: true }) },
  "POST /trips/{id}/fixes": { ...ownersTrip, body: () => ({ fixes: [LANDMARKS.home] }) },
  "DELETE /trips/{id}": ownersTrip,
  "POST /routes": { allowed: HOLDERS, body: tripTo },
  "POST /routes/charger": { allowed: HOLDERS, body: tripTo },
  "POST /trips": { allowed: HOLDERS, body: tripTo },
  "GET /trips": open,
  "GET /passes": open,
  "GET /invites/{code}": othersInvite,
  "POST /invites/{code}/accept": othersInvite,
  "POST /invites/{code}/decline": othersInvite,
  "GET /vehicles/{id}/passes": { allowed: OWNER },
  "POST /vehicles/{id}/passes": {
    allowed: OWNER,
    body: ({ world }) => passForm(world, "guest@example.com"),
  },
  "PATCH /passes/{id}": { allowed: OWNER, body: () => ({ permissions: { ignition: true } }) },
  "POST /passes/{id}/revoke": { allowed: OWNER },
  "DELETE /vehicles/{id}": { allowed: OWNER },
  "POST /auth/sign-out": { ...open, endsSession: true },
  "DELETE /me": { ...open, body: ({ caller }) => ({ password: caller.password }) },
};

function expectedOf({ allowed, hiddenFrom = [], refusal }, kind) {
  if (kind === "signedOut") return 401;
  if (allowed.includes(kind)) return "allowed";
  return refusal ?? ([...OUTSIDERS, ...hiddenFrom].includes(kind) ? 404 : 403);
}

function pathIn({ vehicle, command, ride, alert, trip, pass }, template) {
  const records = { vehicle, command, ride, alert, trip, passe: pass };
  return template
    .replace(/^\/(\w+)s\/\{id\}/, (_, name) => `/${name}s/${records[name].id}`)
    .replace("{z}/{x}/{y}", "0/0/0")
    .replace("/me/sessions/{id}", "/me/sessions/unknown")
    .replace("{code}", pass.inviteCode);
}

const PLACES_SEEN = {
  owner: ["history", "live"],
  viewLocation: ["live"],
  previousOwner: ["history"],
};

test("every route in the OpenAPI document has a row, and refuses a call without a token", async () => {
  const world = await testWorld();
  const { paths } = await world.anonymous.read("/openapi.json");
  const routes = Object.entries(paths).flatMap(([path, methods]) =>
    Object.keys(methods).map((method) => `${method.toUpperCase()} ${path.replace(API_PREFIX, "")}`),
  );
  expect(routes.sort()).toEqual([...PUBLIC_ROUTES, ...Object.keys(ROUTES)].sort());
  for (const route of Object.keys(ROUTES)) {
    const [method, path] = route.replace(/\{\w+\}/, "x").split(" ");
    expect((await world.anonymous.call(method, path)).status, route).toBe(401);
  }
});

describe.each(EVERYONE)("%s", (kind) => {
  test("gets from each route what its row says, and no place that is withheld", async () => {
    const scene = await accessScene(kind);
    const [answered, expected, places] = [{}, {}, new Set()];
    for (const [route, row] of Object.entries(ROUTES).filter(([, { isStream }]) => !isStream)) {
      const [method, template] = route.split(" ");
      const client =
        row.endsSession && kind !== "signedOut"
          ? await signInAgain(scene.world, scene.caller)
          : scene.caller;
      const path = pathIn(scene, template) + (row.query ?? "");
      const { status, body } = await client.call(method, path, row.body?.(scene));
      answered[route] = status < 300 ? "allowed" : status;
      expected[route] = expectedOf(row, kind);
      for (const place of row.isMapData ? [] : placesIn(body)) {
        expect(PLACES_SEEN[kind] ?? [], `${route} gave ${JSON.stringify(body)}`).toContain(place);
        places.add(place);
      }
    }
    expect(answered).toEqual(expected);
    // The search does find the places of those who may see them.
    expect([...places].sort()).toEqual(PLACES_SEEN[kind] ?? []);
  });

  test("may send only the commands, and hears only the events, that are theirs", async () => {
    const { world, scooter, caller, keeper, liveAt, ...scene } = await accessScene(kind);
    const stream = await caller.listen({ lastEventId: "0" });
    const settled = async ({ status, body }) => {
      if (status !== 202) return;
      await until(async () => (await keeper.read(`/commands/${body.id}`)).resolvedAt);
      await scooter.unit.settled();
    };

    const needs = { unlock: "unlock", ignition_on: "ignition", ignition_off: "ignition" };
    Object.assign(needs, { lock: "unlock", antitheft_off: "owner", antitheft_on: "owner" });
    for (const [type, need] of Object.entries(needs)) {
      const answer = await scooter.send(type, {}, caller);
      const expected = expectedOf({ allowed: ["owner", need] }, kind);
      expect(answer.status === 202 ? "allowed" : answer.status, type).toBe(expected);
      const isSent = answer.status === 202;
      await settled(isSent ? answer : await keeper.post(`${liveAt}/commands`, { type }));
    }
    await caller.post("/trips", tripTo(scene));
    await invite(world, { owner: keeper, at: liveAt });
    await scooter.report({ event: "motion" });
    await scooter.report({ batteryPct: 12 });
    await scooter.report({ event: "collision" });
    await world.clock.jump(5000);
    // Signing out ends the stream behind all that came before.
    await caller.post("/auth/sign-out");
    await until(() => !stream.isOpen);

    const heard = stream.events.map(({ name, data }) => {
      if (name === "command") return data.actorId === caller.user.id ? "own command" : "command";
      return name === "alert" ? data.type : name;
    });
    const ofHolders = ["state", "frame", "collision"];
    const expected = {
      owner: [...ofHolders, "own command", "access", "fall", "theft_motion", "low_battery"],
      unlock: [...ofHolders, "own command"],
      ignition: [...ofHolders, "own command"],
      viewLocation: ofHolders,
      viewRides: ofHolders,
    };
    expect(new Set(heard)).toEqual(new Set(expected[kind]));

    // Every holder learns where a collision is, so that they can help.
    const isCollision = ({ data }) => data.type === "collision";
    expect(placesIn(stream.events.filter(isCollision))).toEqual(kind in expected ? ["live"] : []);
    expect(placesIn(stream.events.filter((event) => !isCollision(event)))).toEqual(
      (kind in expected && PLACES_SEEN[kind]) || [],
    );
  });
});

import { QueryObserver } from "@tanstack/react-query";
import { vi } from "vitest";

/** A fresh copy of the app's own modules, on this phone's storage and clocks. */
async function loadApp(storage, phoneClock) {
  vi.resetModules();
  vi.doMock("react-native", () => ({ Platform: { OS: "ios" } }));
  vi.doMock("@react-native-async-storage/async-storage", () => ({ default: storage }));
  vi.doMock("api/vault", () => ({ vault: storage }));
  vi.doMock("api/newId", () => import("api/newId.web"));
  vi.doMock("api/phoneClock", () => ({ phoneClock }));
  return {
    ...(await import("api/attempts")),
    ...(await import("api/cache")),
    ...(await import("api/commandFollower")),
    ...(await import("api/commands")),
    ...(await import("api/events")),
    ...(await import("api/session")),
    ...(await import("api/vehicleCache")),
    ...(await import("api/vehicles")),
    ...(await import("utils/intent")),
  };
}

/**
 * The app's command code without its screens, wired as the open Dashboard wires it. It calls
 * `origin` with the global fetch, and runs on the world's clock.
 */
export async function startPhone({ clock }, { owner, vehicle: { id } }, origin) {
  const account = JSON.stringify({ origin, token: owner.token, userId: owner.user.id });
  const disk = new Map(Object.entries({ origin, account }));
  let [wallErrorMs, sleptMs, asleepSince] = [0, 0, null];
  let run, app, guards;

  const offered = (control) =>
    app.offeredOf(
      control,
      app.cachedVehicle(id).state,
      app.attemptsOf(id).find(app.isUnderway)?.type ?? null,
    );

  async function launch() {
    const thisRun = (run = {});
    const whileRunning =
      (task) =>
      (...args) =>
        void (run === thisRun && task(...args));
    const storage = {
      getItem: async (key) => disk.get(key),
      setItem: async (key, value) => run === thisRun && disk.set(key, value),
    };
    app = await loadApp(storage, {
      wall: () => clock.now() + wallErrorMs,
      monotonic: () => (asleepSince ?? clock.now()) - sleptMs,
      after: (ms, task) => clock.after(ms, whileRunning(task)),
    });
    await app.restoreSession();
    app.onProgress(
      whileRunning((attempt) => phone.statements.push({ ...attempt, at: clock.now() })),
    );
    app.onServerEvent("state", app.storeState);
    app.followCommands();

    const vehicle = new QueryObserver(app.queryClient, app.vehicleQuery(id));
    vehicle.subscribe(() => {});
    const poll = whileRunning(() => {
      void vehicle.refetch({ cancelRefetch: false });
      app.readLatestCommand(id).catch(() => {});
      clock.after(app.POLL_MS, poll);
    });
    poll();
    if (!app.cachedVehicle(id)) app.storeVehicle(await owner.read(`/vehicles/${id}`));
    const controls = ["unlock", "ignition_on", "antitheft_on"];
    guards = new Map(controls.map((type) => [type, app.createChangeGuard(offered(type))]));
    app.queryClient
      .getQueryCache()
      .subscribe(whileRunning(() => guards.forEach((guard, type) => guard.offer(offered(type)))));
  }

  const phone = {
    hasStream: true,
    /** Each status that the app has shown, and when. */
    statements: [],
    /** What the control for this command and its opposite reads now. */
    offered,
    state: () => app.cachedVehicle(id).state,
    openAttempts: () => app.attemptsOf(id).filter(app.isOpen),
    /** Gives the attempt that the tap has started, if any. */
    tap(control) {
      const guard = guards.get(control);
      guard.touch();
      guard.lift();
      const isWaiting = app.attemptsOf(id).some(app.isUnderway);
      if (isWaiting || guard.hasJustChanged.get() || app.isSecondTap.get()) return;
      app.ignoreSecondTap();
      void app.sendCommand(id, offered(control));
      return app.attemptsOf(id).at(-1);
    },
    stepClock: (ms) => (wallErrorMs += ms),
    async sleepThrough(time) {
      asleepSince = clock.now();
      await time();
      [sleptMs, asleepSince] = [sleptMs + clock.now() - asleepSince, null];
    },
    restart: launch,
    quit() {
      run = null;
      stream.close();
    },
  };
  await launch();
  const stream = await owner.listen({
    onEvent: ({ name, data }) => phone.hasStream && app.emitServerEvent(name, data),
  });
  return phone;
}

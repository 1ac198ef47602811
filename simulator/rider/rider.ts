import { distanceM, movedBy, type Point } from "@svr/domain/geo";
import { REPORT_EVERY_MS } from "@svr/domain/protocol";
import { SECOND, type Cancel, type Clock } from "@svr/domain/time";
import { KMH } from "@svr/domain/units";
import { batteryPctFor, type UnitState } from "../state";
import type { Unit } from "../unit";
import { Path, type Pose } from "./path";
import { detourFrom, loopFrom, outingFrom, pathTo, type RoadGuide } from "./roads";

const STEP_MS = 200;
const LOOK_EVERY_MS = SECOND;
const SPEED_UP_MPS2 = 1.6;
const SLOW_DOWN_MPS2 = 3.5;
/** Closer than this, the rider is on a path's own road. */
const ON_PATH_M = 10;

/** Why the rider is on this path. */
type Errand = "trip" | "detour" | "outing";

export interface RiderOptions {
  unit: Unit;
  clock: Clock;
  /** Without one, the rider goes round in a circle. */
  guide?: RoadGuide;
}

/** A receiver's slow drift of a few metres. It depends on the time alone, so a run repeats. */
function fixAt(point: Point, now: number): Pick<UnitState, "lat" | "lng" | "accuracyM"> {
  const wave = (periodS: number): number => Math.sin((2 * Math.PI * now) / SECOND / periodS);
  const drift = { east: 2 * wave(47) + wave(13), north: 2 * wave(59) + wave(17) };
  return { ...movedBy(point, drift), accuracyM: 3.8 + wave(83) };
}

/** The person on the simulated vehicle. They follow its trip, and otherwise ride about. */
export class Rider {
  /** Whether they mean to keep going. After a stop they still need a moment to brake. */
  isRiding = false;
  isInTunnel = false;
  /** In a van: the vehicle moves, and its wheels do not. */
  isCarried = false;

  readonly #unit: Unit;
  readonly #clock: Clock;
  readonly #guide: RoadGuide | undefined;
  #pose: Pose;
  #mps = 0;
  #way: { path: Path; atM: number; errand: Errand } | null = null;
  #followedRoute = "";
  #outings = 0;
  #isLooking = false;
  #timers: Cancel[] = [];

  constructor({ unit, clock, guide }: RiderOptions) {
    this.#unit = unit;
    this.#clock = clock;
    this.#guide = guide;
    this.#pose = { lat: unit.state.lat ?? 0, lng: unit.state.lng ?? 0, headingDeg: 90 };
  }

  get canRide(): boolean {
    return this.#unit.state.engineState === "running" && this.#unit.state.batteryPct > 0;
  }

  get canTurnOff(): boolean {
    return this.isRiding && this.#way?.errand === "trip";
  }

  /** Sets off, if the engine runs. Resolves once the rider knows the way. */
  async ride(): Promise<void> {
    if (!this.canRide && !this.isCarried) return;
    this.isRiding = true;
    if (this.#timers.length === 0) this.#setOff();
    await this.#look();
  }

  /** Drives the vehicle about in a van, until `stop`. */
  carryOff(): Promise<void> {
    this.isCarried = true;
    return this.ride();
  }

  stop(): void {
    this.isRiding = false;
  }

  /** Leaves the route at the next chance. False when no road leads off it. */
  async takeWrongTurn(): Promise<boolean> {
    if (!this.#guide || !this.#way || !this.canTurnOff) return false;
    const detour = await detourFrom(this.#guide, this.#pose, this.#way.path);
    return detour !== null && this.#join(detour, "detour");
  }

  /** In a tunnel the unit has no fix, but its wheels still turn. */
  setTunnel(isInTunnel: boolean): void {
    this.isInTunnel = isInTunnel;
    this.#unit.sense(this.#fix());
  }

  close(): void {
    for (const cancel of this.#timers.splice(0)) cancel();
  }

  #fix(): Partial<UnitState> {
    if (this.isInTunnel) return { lat: null, lng: null, accuracyM: null };
    return fixAt(this.#pose, this.#clock.now());
  }

  #setOff(): void {
    const { lat, lng } = this.#unit.state;
    const wasMoved =
      lat !== null && lng !== null && distanceM(this.#pose, { lat, lng }) > ON_PATH_M;
    if (wasMoved) {
      this.#pose = { ...this.#pose, lat, lng };
      this.#forgetWay();
    }
    let steppedAt = this.#clock.now();
    const step = (): void => {
      const now = this.#clock.now();
      // After a pause of the whole process, the rider does not leap ahead.
      this.#step(Math.min(now - steppedAt, SECOND) / SECOND);
      steppedAt = now;
    };
    this.#timers = [
      this.#clock.every(STEP_MS, step),
      this.#clock.every(LOOK_EVERY_MS, () => this.#look()),
    ];
    if (this.isCarried) {
      this.#timers.push(this.#clock.every(REPORT_EVERY_MS.on, () => this.#unit.report()));
    }
  }

  #forgetWay(): void {
    this.#way = null;
    this.#followedRoute = "";
  }

  #step(seconds: number): void {
    if (!this.canRide && !this.isCarried) return this.#park();
    const way = this.#way;
    const wanted = this.isRiding && way ? way.path.speedAt(way.atM) : 0;
    const slowest = Math.max(wanted, this.#mps - SLOW_DOWN_MPS2 * seconds);
    this.#mps = Math.min(slowest, this.#mps + SPEED_UP_MPS2 * seconds);

    const metres = this.#mps * seconds;
    if (way) {
      way.atM += metres;
      this.#pose = way.path.poseAt(way.atM);
      if (way.atM >= way.path.lengthM) this.#finish(way.errand);
    }
    const batteryPct = Math.max(0, this.#unit.state.batteryPct - batteryPctFor(metres));
    const ridden = this.isCarried ? {} : { speedKmh: this.#mps / KMH, batteryPct };
    this.#unit.sense({ ...this.#fix(), ...ridden });
    if (!this.isRiding && this.#mps === 0) this.#park();
  }

  #finish(errand: Errand): void {
    this.#mps = 0;
    this.#way = null;
    if (errand === "trip") this.isRiding = false;
    if (errand === "detour") this.#forgetWay();
  }

  #park(): void {
    this.close();
    this.isCarried = false;
    this.isRiding = false;
    this.#mps = 0;
    this.#unit.set({ speedKmh: 0 });
  }

  /** Takes `path` if the rider is on it, and is not moving against it. */
  #join(path: Path, errand: Errand): boolean {
    const heading = this.#mps > 0 ? this.#pose.headingDeg : undefined;
    const atM = path.placeOf(this.#pose, ON_PATH_M, heading);
    if (atM !== null) this.#way = { path, atM, errand };
    return atM !== null;
  }

  /** Takes `path`, across open ground to its start if need be. */
  #take(path: Path, errand: Errand): void {
    if (!this.#join(path, errand)) this.#way = { path: path.from(this.#pose), atM: 0, errand };
  }

  async #look(): Promise<void> {
    if (this.#isLooking || !this.isRiding) return;
    this.#isLooking = true;
    try {
      await this.#chooseWay();
    } catch {
      // The guide is away, as while its server restarts. The rider keeps on and asks again.
    } finally {
      this.#isLooking = false;
    }
  }

  async #chooseWay(): Promise<void> {
    const guide = this.#guide;
    const line = await guide?.routeOf(this.#unit.deviceId);
    const route = JSON.stringify(line);
    const path = line && route !== this.#followedRoute ? Path.along(line) : null;
    if (guide && path) {
      // A route starts at the last report, and since then the rider may have turned off it.
      if (!this.#join(path, "trip")) {
        const ownWay = await pathTo(guide, this.#pose, path.poseAt(path.lengthM));
        this.#take(ownWay ?? path, "trip");
      }
      this.#followedRoute = route;
    } else if (!this.#way && this.isRiding) {
      const outing = guide && (await outingFrom(guide, this.#pose, this.#outings++));
      this.#take(outing ?? loopFrom(this.#pose), "outing");
    }
  }
}

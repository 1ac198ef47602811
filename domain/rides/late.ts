import { COMMAND_TIMEOUT_MS } from "../commands";
import { distanceM } from "../geo";
import { NOWHERE, withFix } from "../telemetry/position";
import { RESENT_WITHIN_MS } from "../telemetry/resent-time";
import { record, SILENCE_MS, type Sample, type Stretch, type Trace } from "./recorder";

/** Keeps the search for copies short when a unit floods one moment with reports. */
const MOST_IN_SLOT = 32;

/** An `ignition_on` that the unit did not refuse. */
export interface Ignition {
  userId: string;
  at: number;
}

/** What decides whose ride it is. */
export interface Riders {
  ignitions: readonly Ignition[];
  ownerId: string;
}

/** A ride after the late samples, and the known rides that begin in it. */
export interface RedoneRide<Known> extends Stretch {
  origins: Known[];
}

interface Step<Known> extends Sample {
  isLate: boolean;
  begins?: Known;
}

/** Every field is named: steps that are spread from samples make a long ride slow to redo. */
function stepOf<Known>(sample: Sample, isArmed?: boolean, begins?: Known): Step<Known> {
  const { at, running, riderId, fix, speedKmh, batteryPct, isDeleted } = sample;
  return {
    at,
    running,
    riderId,
    fix,
    speedKmh,
    batteryPct,
    isDeleted,
    isArmed,
    begins,
    isLate: false,
  };
}

/** Empty samples that record as a ride of the same span. */
function standInsFor({ riderId, startedAt, lastAt, running }: Trace): Sample[] {
  const empty = { riderId, fix: null, speedKmh: null, batteryPct: null, isDeleted: true };
  const samples: Sample[] = [];
  for (let at = startedAt; at <= lastAt; at += SILENCE_MS / 2) {
    samples.push({ ...empty, at, running: true });
  }
  return [...samples, { ...empty, at: lastAt, running }];
}

/** A value that was doubted, or that the report left out, is null in one of the two copies. */
function isCopyOf(known: Sample, late: Sample): boolean {
  const agree = (a: unknown, b: unknown): boolean => (a ?? b) === (b ?? a);
  return (
    Math.abs(known.at - late.at) <= RESENT_WITHIN_MS &&
    agree(known.running, late.running) &&
    agree(known.speedKmh, late.speedKmh) &&
    agree(known.batteryPct, late.batteryPct) &&
    (!known.fix || !late.fix || distanceM(known.fix, late.fix) === 0)
  );
}

/** Drops each late sample that is a copy of a stored one, or of an earlier late one. */
function withoutResent(late: readonly Sample[], stored: readonly Sample[]): Sample[] {
  const slots = new Map<number, Sample[]>();
  const slotOf = ({ at }: Sample): number => Math.floor(at / RESENT_WITHIN_MS);
  const remember = (sample: Sample): void => {
    const slot = slotOf(sample);
    slots.set(slot, [...(slots.get(slot) ?? []), sample].slice(-MOST_IN_SLOT));
  };
  stored.forEach(remember);
  return late.filter((sample) => {
    const near = [-1, 0, 1].flatMap((step) => slots.get(slotOf(sample) + step) ?? []);
    const isNew = !near.some((known) => isCopyOf(known, sample));
    if (isNew) remember(sample);
    return isNew;
  });
}

/** Late fixes were checked against nothing when they came. Now they have neighbours. */
function dropJumps(steps: Step<unknown>[]): void {
  let fixes = NOWHERE;
  for (const step of steps) {
    if (!step.fix) continue;
    fixes = withFix(fixes, step.fix);
    if (step.isLate && fixes.doubted) step.fix = null;
  }
}

function withLate<Known>(stored: Step<Known>[], late: readonly Sample[]): Step<Known>[] {
  const added = withoutResent(late, stored).map((sample): Step<Known> => ({
    ...stepOf<Known>(sample, sample.isArmed),
    isLate: true,
  }));
  const steps = [...stored, ...added].sort((a, b) => a.at - b.at);
  dropJumps(steps);
  return steps;
}

function ignitionNear(ignitions: readonly Ignition[], at: number): Ignition | undefined {
  const apart = (ignition: Ignition): number => Math.abs(ignition.at - at);
  const near = ignitions.filter((ignition) => apart(ignition) <= COMMAND_TIMEOUT_MS);
  return near.sort((a, b) => apart(a) - apart(b))[0];
}

/** The rider is settled where the engine starts, which a late sample may have moved. */
function nameRiders(steps: Step<unknown>[], { ignitions, ownerId }: Riders, before?: Trace): void {
  let riderId = before?.running ? before.riderId : null;
  let lastAt = before?.lastAt ?? -Infinity;
  for (const step of steps) {
    if (step.running === false || step.at - lastAt >= SILENCE_MS) riderId = null;
    lastAt = step.at;
    if (!step.running) continue;
    if (riderId === null) {
      riderId = step.riderId ?? ignitionNear(ignitions, step.at)?.userId ?? ownerId;
    } else if (step.begins && step.riderId === ignitionNear(ignitions, step.at)?.userId) {
      riderId = step.riderId;
    }
    step.riderId = riderId;
  }
}

/** Records `known` rides, oldest first, again with the `late` samples in their places. */
export function redoRides<Known extends Stretch>(
  known: readonly Known[],
  late: readonly Sample[],
  riders: Riders,
): RedoneRide<Known>[] {
  const stored = known.flatMap((ride) =>
    (ride.trace.isDeleted ? standInsFor(ride.trace) : ride.samples).map((sample, index) =>
      stepOf(sample, ride.trace.startedWhileArmed, index === 0 ? ride : undefined),
    ),
  );
  const isInDeleted = ({ at }: Sample): boolean =>
    known.some(({ trace }) => trace.isDeleted && trace.startedAt <= at && at <= trace.lastAt);
  const steps = withLate(
    stored,
    late.filter((sample) => !isInDeleted(sample)),
  );
  nameRiders(steps, riders);
  return record(null, steps, riders.ownerId).map((ride) => ({
    ...ride,
    origins: ride.samples.flatMap(({ begins }) => begins ?? []),
  }));
}

/**
 * As `redoRides`, for `late` samples that all follow the ride, of which only the last samples are
 * needed. The first stretch is that ride's, and holds only what was added to it.
 */
export function continueRide(
  { trace, samples }: Stretch,
  late: readonly Sample[],
  riders: Riders,
): Stretch[] {
  const stored = samples.map((sample) => stepOf(sample));
  const added = withLate(stored, late).filter(({ isLate }) => isLate);
  nameRiders(added, riders, trace);
  return record(trace, added, riders.ownerId);
}

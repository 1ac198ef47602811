import { setImmediate as nextTurn } from "node:timers/promises";
import type { Services } from "../feature";
import { outageIn } from "../store/outage";
import type { UnitEvent } from "./batch";

/** Large enough to spread the cost of a commit, small enough that a command never waits long. */
const BATCH_SIZE = 256;

interface Waiting {
  event: UnitEvent;
  stored(faults: string[]): void;
  failed(error: unknown): void;
}

/** By device ID. */
type Queues = Map<string, Waiting[]>;

export interface Intake {
  /** Resolves once the event is stored or refused, with what was wrong in it. */
  add(deviceId: string, event: UnitEvent): Promise<string[]>;
  /** Resolves when nothing is waiting to be stored. */
  drain(): Promise<unknown>;
}

/** Groups whatever arrives during one commit into the next. */
export function createIntake(services: Services, instanceId: string): Intake {
  const { clock, bus, log, metrics } = services;
  const waiting: Queues = new Map();
  let working: Promise<void> | null = null;

  /** Units take turns, so one unit's flood delays only its own messages. */
  function nextBatch(): Queues {
    const share = Math.ceil(BATCH_SIZE / waiting.size);
    const batch: Queues = new Map();
    for (const [deviceId, queue] of waiting) {
      if (batch.has(deviceId) || batch.size === BATCH_SIZE) break;
      batch.set(deviceId, queue.splice(0, share));
      waiting.delete(deviceId);
      if (queue.length > 0) waiting.set(deviceId, queue);
    }
    return batch;
  }

  async function store(batch: Queues): Promise<void> {
    const stopTimer = metrics.batchSeconds.startTimer();
    const { faults, notices } = await services.storeBatch({
      units: [...batch].map(([deviceId, queue]) => [deviceId, queue.map(({ event }) => event)]),
      now: clock.now(),
      instanceId,
      listenerCounts: bus.listenerCounts,
      appUrl: services.linkTo(""),
    });
    stopTimer();
    for (const notice of notices) bus.publishEncoded(notice);
    // The store's thread gets its next batch first, and works while these are acknowledged.
    setImmediate(() => {
      for (const [deviceId, index, found] of faults) batch.get(deviceId)![index]!.stored(found);
      for (const queue of batch.values()) for (const { stored } of queue) stored([]);
    });
  }

  async function commit(batch: Queues): Promise<void> {
    try {
      await store(batch);
    } catch (error) {
      // Tried one by one, a unit whose data breaks the batch cannot hold back the others.
      if (batch.size > 1 && !outageIn(error)) {
        for (const entry of batch) await commit(new Map([entry]));
        return;
      }
      const [deviceId] = batch.keys();
      log.error({ err: error, deviceId }, "could not store messages; units will resend");
      for (const [deviceId, failed] of batch) {
        // What came after must wait for the resend too, or it would be stored out of order.
        for (const item of [...failed, ...(waiting.get(deviceId) ?? [])]) item.failed(error);
        waiting.delete(deviceId);
      }
    }
  }

  async function work(): Promise<void> {
    await nextTurn();
    while (waiting.size > 0) await commit(nextBatch());
    working = null;
  }

  return {
    add: (deviceId, event) =>
      new Promise((stored, failed) => {
        const queue = waiting.get(deviceId) ?? [];
        queue.push({ event, stored, failed });
        waiting.set(deviceId, queue);
        working ??= work();
      }),
    drain: () => working ?? Promise.resolve(),
  };
}

import type { MessagePort } from "node:worker_threads";
import { expose, transferHandlers, wrap, type Endpoint } from "comlink";

// An outage is known by its error's code, which Comlink would leave behind.
transferHandlers.get("throw")!.serialize = (thrown) => {
  const { name, message, stack, code } = (thrown as { value: NodeJS.ErrnoException }).value;
  return [{ isError: true, value: { name, message, stack, code } }, []];
};

export const answerCallsOn = (port: MessagePort, calls: object): void =>
  expose(calls, port as unknown as Endpoint);

export const callsOver = <Calls>(port: MessagePort): Calls =>
  wrap(port as unknown as Endpoint) as Calls;

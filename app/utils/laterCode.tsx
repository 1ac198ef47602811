import { createElement, type ComponentProps, type ComponentType, type ReactNode } from "react";
import type * as parts from "routes/laterParts";
import { createStore, useStore } from "./store";

type LaterParts = typeof parts.LATER_PARTS;

/** The code that Unlock does not need. A browser fetches it once the first screen is showing. */
export const laterCode = createStore<{ parts?: LaterParts; hasFailed?: boolean }>({});

/** One of those parts, with `StandIn` in its place until it has arrived. */
export function later<Name extends keyof LaterParts>(
  name: Name,
  StandIn: ComponentType<ComponentProps<LaterParts[Name]>> = () => null,
): LaterParts[Name] {
  return function Later(props: object): ReactNode {
    return createElement((useStore(laterCode).parts?.[name] ?? StandIn) as ComponentType, props);
  } as LaterParts[Name];
}

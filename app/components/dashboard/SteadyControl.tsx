import type { CommandType } from "@svr/domain/commands";
import { useLayoutEffect, useState, type ReactNode } from "react";
import { View, type StyleProp, type ViewStyle } from "react-native";
import { createChangeGuard, isSecondTap } from "utils/intent";
import { useStore } from "utils/store";

interface Props {
  offers: CommandType;
  /** Another command has to end first. */
  isWaiting: boolean;
  style?: StyleProp<ViewStyle>;
  children: (control: { isReady: boolean; hasJustChanged: boolean }) => ReactNode;
}

/** Keeps from a two-way control the taps that were not meant for what it offers now. */
export function SteadyControl({ offers, isWaiting, style, children }: Props): ReactNode {
  const [guard] = useState(() => createChangeGuard(offers));
  useLayoutEffect(() => guard.offer(offers), [guard, offers]);
  const hasJustChanged = useStore(guard.hasJustChanged);
  const isReady = !useStore(isSecondTap) && !hasJustChanged && !isWaiting;

  // Phones send touch events, and browsers pointer events.
  return (
    <View
      aria-disabled={!isReady}
      onTouchStart={guard.touch}
      onTouchEnd={guard.lift}
      onTouchCancel={guard.lift}
      onPointerDown={guard.touch}
      onPointerUp={guard.lift}
      onPointerLeave={guard.lift}
      style={style}
    >
      {children({ isReady, hasJustChanged })}
    </View>
  );
}

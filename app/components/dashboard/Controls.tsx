import LockIcon from "@material-symbols/svg-400/rounded/lock-fill.svg";
import UnlockIcon from "@material-symbols/svg-400/rounded/lock_open_right-fill.svg";
import PowerIcon from "@material-symbols/svg-400/rounded/power_settings_new.svg";
import { useIsFocused } from "@react-navigation/native";
import type { CommandType } from "@svr/domain/commands";
import type { Vehicle } from "@svr/domain/vehicles";
import { useRef, type ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { passGuards, sendCommand } from "api/commands";
import { useCommandPolling, useCommandUnderway } from "api/useAttempts";
import { haptics } from "utils/haptics";
import { passScreenLockFor } from "utils/screenLock";
import { ignoreSecondTap, offeredOf } from "utils/intent";
import { GAP } from "utils/theme";
import { AntiTheftSwitch } from "./AntiTheftSwitch";
import { CommandButton } from "./CommandButton";
import { CommandWarning } from "./CommandWarning";
import { useCommandQuestions } from "./useCommandQuestions";

interface Props {
  vehicle: Vehicle;
  /** How far the phone is from the vehicle, if known. */
  awayM: number | null;
}

/** The commands that this user may send. */
export function Controls({ vehicle, awayM }: Props): ReactNode {
  const { id, role, permissions, state } = vehicle;
  const underway = useCommandUnderway(id);
  const ask = useCommandQuestions(vehicle, awayM);
  useCommandPolling(id, useIsFocused());
  const isAsking = useRef(false);

  async function send(type: CommandType): Promise<void> {
    if (isAsking.current || !passGuards(id, type)) return;
    haptics.tap();
    isAsking.current = true;
    const steps = await ask(type).finally(() => (isAsking.current = false));
    ignoreSecondTap();
    if (await passScreenLockFor(steps)) await sendCommand(id, ...steps);
  }

  const lock = offeredOf("unlock", state, underway);
  const shared = { underway, isOnline: state.online, onSend: send };
  return (
    <>
      {(permissions.unlock || permissions.ignition) && (
        <View style={styles.buttons}>
          {permissions.unlock && (
            <CommandButton
              type={lock}
              glyph={lock === "lock" ? LockIcon : UnlockIcon}
              isNext={lock === "unlock" || !permissions.ignition}
              {...shared}
            />
          )}
          {permissions.ignition && (
            <CommandButton
              type={offeredOf("ignition_on", state, underway)}
              glyph={PowerIcon}
              isNext={lock === "lock"}
              {...shared}
            />
          )}
        </View>
      )}
      <CommandWarning state={state} />
      {role === "owner" && <AntiTheftSwitch state={state} underway={underway} onSend={send} />}
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: GAP },
});

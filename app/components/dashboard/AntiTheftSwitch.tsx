import ShieldIcon from "@material-symbols/svg-400/rounded/shield-fill.svg";
import type { CommandType } from "@svr/domain/commands";
import type { VehicleState } from "@svr/domain/vehicles";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { SwitchRow } from "components/ToggleRows";
import { offeredOf } from "utils/intent";
import { SteadyControl } from "./SteadyControl";

const TONES = { on: "accent", paused: "warning", off: "muted" } as const;

interface Props {
  state: VehicleState;
  underway: CommandType | null;
  onSend: (type: CommandType) => void;
}

export function AntiTheftSwitch({ state, underway, onSend }: Props): ReactNode {
  const { t } = useTranslation();
  const type = offeredOf("antitheft_on", state, underway);
  const mode = state.antiTheftPaused ? "paused" : state.antiTheft ? "on" : "off";
  return (
    <SteadyControl offers={type} isWaiting={underway !== null}>
      {({ isReady }) => (
        <SwitchRow
          title={t("dashboard.antiTheft.title")}
          detail={t(`dashboard.antiTheft.${mode}`)}
          glyph={ShieldIcon}
          tone={TONES[mode]}
          value={state.antiTheft}
          busy={underway === type}
          disabled={!state.online}
          onChange={() => isReady && onSend(type)}
          testID="anti-theft"
        />
      )}
    </SteadyControl>
  );
}

import KeyIcon from "@material-symbols/svg-400/rounded/key.svg";
import PairedIcon from "@material-symbols/svg-400/rounded/link.svg";
import UnpairedIcon from "@material-symbols/svg-400/rounded/link_off.svg";
import LockIcon from "@material-symbols/svg-400/rounded/lock.svg";
import UnlockIcon from "@material-symbols/svg-400/rounded/lock_open.svg";
import IgnitionIcon from "@material-symbols/svg-400/rounded/power_settings_new.svg";
import ShieldIcon from "@material-symbols/svg-400/rounded/shield.svg";
import { OPERATOR_ID, type AuditActor, type AuditEntry } from "@svr/domain/audit";
import i18next from "i18next";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { Glyph } from "components/Icon";
import { Row } from "components/Row";
import { Text } from "components/Text";
import { reasonInWords } from "utils/explain";
import { breakable, usePassWords } from "utils/passWords";
import type { Tone } from "utils/theme";

/** Every other action is about a pass. */
const GLYPHS: Partial<Record<AuditEntry["action"], Glyph>> = {
  unlock: UnlockIcon,
  lock: LockIcon,
  ignition_on: IgnitionIcon,
  ignition_off: IgnitionIcon,
  antitheft_on: ShieldIcon,
  antitheft_off: ShieldIcon,
  antitheft_paused: ShieldIcon,
  antitheft_resumed: ShieldIcon,
  paired: PairedIcon,
  unpaired: UnpairedIcon,
};

const TONES: Record<AuditEntry["result"], Tone> = {
  pending: "info",
  succeeded: "accent",
  failed: "danger",
  timeout: "warning",
  refused: "danger",
  succeeded_late: "warning",
  failed_late: "warning",
};

export function nameOf({ actorId, actorName }: AuditActor): string {
  if (actorId === OPERATOR_ID) return i18next.t("audit.operator");
  // The end of its ID tells one deleted account from another.
  return actorName ?? i18next.t("audit.deletedAccount", { id: actorId.slice(-4) });
}

export function EntryRow({ entry }: { entry: AuditEntry }): ReactNode {
  const { t } = useTranslation();
  const { when } = usePassWords();
  const { action, result, detail, at, repeats, lastRepeatAt } = entry;
  const note = detail === "permission_missing" ? t("audit.notAllowed") : reasonInWords(detail);
  return (
    // One stop for a screen reader, and the keyboard's only way down a list with no buttons.
    <View accessible tabIndex={0}>
      <Row
        glyph={GLYPHS[action] ?? KeyIcon}
        tone={TONES[result]}
        title={t(`audit.actions.${action}`)}
        testID="audit-entry"
        detail={
          <>
            <Text kind="caption">
              <Text kind="caption" tone={TONES[result]}>
                {t(`audit.results.${result}`)}
              </Text>
              {note && ` · ${breakable(note)}`}
            </Text>
            <Text kind="caption" tone="muted">
              {when(at)} · {nameOf(entry)}
            </Text>
            {lastRepeatAt && (
              <Text kind="caption" tone="danger">
                {t("audit.repeats", { count: repeats, time: when(lastRepeatAt) })}
              </Text>
            )}
          </>
        }
      />
    </View>
  );
}

import FingerIcon from "@material-symbols/svg-400/rounded/fingerprint.svg";
import PasswordIcon from "@material-symbols/svg-400/rounded/password.svg";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Row } from "components/Row";
import { toast } from "components/toast";
import { SwitchRow } from "components/ToggleRows";
import { setScreenLock, TRUSTED_MINUTES, useScreenLockSetting } from "utils/screenLock";
import { ChangePasswordSheet } from "./ChangePasswordSheet";
import { Section } from "./Section";

export function Security(): ReactNode {
  const { t } = useTranslation();
  const screenLock = useScreenLockSetting();
  const [isChangingPassword, setChangingPassword] = useState(false);
  return (
    <Section title={t("settings.security")}>
      {screenLock && screenLock !== "unavailable" && (
        <SwitchRow
          glyph={FingerIcon}
          title={t("settings.screenLock.title")}
          detail={t("settings.screenLock.detail", { minutes: TRUSTED_MINUTES })}
          value={screenLock === "on"}
          onChange={(isOn) => void setScreenLock(isOn).catch(toast.failed)}
          testID="screen-lock"
        />
      )}
      <Row
        glyph={PasswordIcon}
        title={t("settings.password.action")}
        onPress={() => setChangingPassword(true)}
        testID="change-password"
      />
      {isChangingPassword && <ChangePasswordSheet onClose={() => setChangingPassword(false)} />}
    </Section>
  );
}

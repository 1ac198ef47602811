import LocationOffIcon from "@material-symbols/svg-400/rounded/location_disabled.svg";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Linking, Platform } from "react-native";
import { Banner } from "components/Banner";
import { isLocationLacking } from "utils/permissions";
import { usePhonePosition } from "utils/usePhonePosition";

interface Props {
  /** The trip follows a vehicle, and needs the phone only while the server is out of reach. */
  isBackup?: boolean;
}

/** Says when the phone's position is denied, switched off, rough, or only a stand-in. */
export function PhoneNote({ isBackup }: Props): ReactNode {
  const { t } = useTranslation();
  const { access, isStandIn, ask } = usePhonePosition({ enabled: false });
  if (isStandIn && !isBackup) {
    return <Banner tone="info" title={t("map.standIn")} detail={t("navigation.phone.standIn")} />;
  }
  if (!isLocationLacking(access)) return null;
  const need = access === "approximate" ? "precise" : "why";
  const remedy =
    access === "off"
      ? { label: t("navigation.phone.switchOn"), onPress: ask }
      : { label: t("common.openSettings"), onPress: () => Linking.openSettings() };
  return (
    <Banner
      glyph={LocationOffIcon}
      title={t(`navigation.phone.${access}`)}
      detail={t(`navigation.phone.${isBackup ? "backup" : need}`)}
      action={Platform.OS === "web" ? undefined : remedy}
      testID={`location-${access}`}
    />
  );
}

import AddIcon from "@material-symbols/svg-400/rounded/add.svg";
import HistoryIcon from "@material-symbols/svg-400/rounded/history.svg";
import KeyIcon from "@material-symbols/svg-400/rounded/key.svg";
import type { KeyPass } from "@svr/domain/passes";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { usePasses } from "api/passes";
import { IconButton } from "components/IconButton";
import { Notice } from "components/Notice";
import { PagedList } from "components/PagedList";
import { PassRow } from "components/passes/PassRow";
import { PassSheet } from "components/passes/PassSheet";
import { PillButton } from "components/PillButton";
import { Screen } from "components/Screen";
import type { ScreenProps } from "types";

/** A pass that ends between two pages comes again among the ended ones. */
const eachOnce = (passes: KeyPass[]): KeyPass[] => [
  ...new Map(passes.map((pass) => [pass.id, pass])).values(),
];

export function KeysScreen({ route, navigation }: ScreenProps<"Keys">): ReactNode {
  const { vehicleId } = route.params;
  const { t } = useTranslation();
  const passes = usePasses(vehicleId);
  const [shownId, setShownId] = useState<string | null>(null);
  const shown = passes.data?.find(({ id }) => id === shownId);

  return (
    <Screen
      title={t("passes.title")}
      layout="fill"
      testID="keys"
      action={
        <IconButton
          glyph={HistoryIcon}
          label={t("audit.title")}
          onPress={() => navigation.navigate("AuditLog", { vehicleId })}
          testID="keys-to-audit-log"
        />
      }
      footer={
        passes.data && (
          <PillButton
            glyph={AddIcon}
            label={t("passes.new")}
            onPress={() => navigation.navigate("NewPass", { vehicleId })}
            testID="new-pass"
          />
        )
      }
    >
      <PagedList
        query={passes}
        arrange={eachOnce}
        renderItem={(pass) => <PassRow pass={pass} onPress={() => setShownId(pass.id)} />}
        empty={
          <Notice
            glyph={KeyIcon}
            title={t("passes.empty.title")}
            detail={t("passes.empty.detail")}
          />
        }
      />
      {shown && <PassSheet key={shown.id} pass={shown} onClose={() => setShownId(null)} />}
    </Screen>
  );
}

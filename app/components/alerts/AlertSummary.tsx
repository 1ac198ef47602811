import type { Alert } from "@svr/domain/alerts";
import type { ReactNode } from "react";
import { Row } from "components/Row";
import { useFormat } from "utils/format";
import { circumstancesOf, lookOf, wordsFor } from "./describe";

export function AlertSummary({ alert }: { alert: Alert }): ReactNode {
  const detail = [wordsFor(alert).detail, circumstancesOf(alert, useFormat())]
    .filter(Boolean)
    .join("\n");
  return (
    <Row title={alert.vehicleName} detail={detail} {...lookOf(alert)} testID="alert-summary" />
  );
}

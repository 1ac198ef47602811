import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Failure } from "components/Failure";
import { PillButton } from "components/PillButton";
import { Sheet } from "components/Sheet";
import { Text } from "components/Text";
import type { Submission } from "utils/useSubmit";

interface Props {
  title: string;
  detail: string;
  action: string;
  submission: Submission;
  danger?: boolean;
  disabled?: boolean;
  onClose: () => void;
  children: ReactNode;
  testID?: string;
}

/** A short form in a bottom sheet. Its children are the fields. */
export function FormSheet(props: Props): ReactNode {
  const { title, detail, action, submission, danger, disabled, onClose, children, testID } = props;
  const { t } = useTranslation();
  return (
    <Sheet title={title} onClose={onClose} testID={testID}>
      <Text tone="muted" centred>
        {detail}
      </Text>
      {children}
      <Failure why={submission.failure} />
      <PillButton
        label={action}
        danger={danger}
        disabled={disabled}
        busy={submission.isBusy}
        onPress={submission.submit}
        testID="confirm"
      />
      <PillButton look="link" label={t("common.cancel")} onPress={onClose} testID="cancel" />
    </Sheet>
  );
}

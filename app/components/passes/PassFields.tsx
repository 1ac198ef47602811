import { PERMISSIONS } from "@svr/domain/access";
import { latestEndOf, MAX_PASS_DAYS, PASS_FAULTS, type PassFault } from "@svr/domain/passes";
import type { ReactNode } from "react";
import { useController, useWatch, type FieldError } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Text } from "components/Text";
import { CheckboxRow } from "components/ToggleRows";
import { usePassWords } from "utils/passWords";
import { CORNER, usePalette } from "utils/theme";
import type { PassForm } from "utils/usePassForm";
import { DateTimeInput } from "./DateTimeInput";
import { PERMISSION_GLYPHS } from "./glyphs";

interface FieldProps {
  label: string;
  error: FieldError | undefined;
  /** For the message of a pass that is too long. */
  latestEnd?: number;
  children: ReactNode;
}

const isFault = (message = ""): message is PassFault => message in PASS_FAULTS;

function Field({ label, error, latestEnd, children }: FieldProps): ReactNode {
  const { t } = useTranslation();
  const { when } = usePassWords();
  const fault = isFault(error?.message) ? error?.message : undefined;
  return (
    <View style={styles.field}>
      <Text kind="overline" tone="muted">
        {label}
      </Text>
      {children}
      {error && (
        <Text kind="caption" tone="danger" role="alert" aria-live="polite">
          {t(`passes.faults.${fault ?? "no_time"}`, {
            days: MAX_PASS_DAYS,
            latest: latestEnd && when(latestEnd),
          })}
        </Text>
      )}
    </View>
  );
}

interface Props {
  control: PassForm["control"];
}

export function TimeField({ control, name }: Props & { name: "startsAt" | "endsAt" }): ReactNode {
  const label = useTranslation().t(`passes.fields.${name}`);
  const { card, danger, outline } = usePalette();
  // A new start can mend or break the end.
  const {
    field: { value, onChange },
    fieldState: { error },
  } = useController({ control, name, rules: { deps: "endsAt" } });
  const latestEnd = latestEndOf(Number(useWatch({ control, name: "startsAt" })));
  return (
    <Field label={label} error={error} latestEnd={latestEnd}>
      <View style={[styles.box, { backgroundColor: card, borderColor: error ? danger : outline }]}>
        <DateTimeInput label={label} value={Number(value)} onChange={onChange} testID={name} />
      </View>
    </Field>
  );
}

export function PermissionsField({ control }: Props): ReactNode {
  const { t } = useTranslation();
  const {
    field: { value, onChange },
    fieldState: { error },
  } = useController({ control, name: "permissions" });
  return (
    <>
      <Field label={t("passes.fields.permissions")} error={error}>
        {PERMISSIONS.map((name) => (
          <CheckboxRow
            key={name}
            glyph={PERMISSION_GLYPHS[name]}
            title={t(`passes.permissions.${name}.title`)}
            detail={t(`passes.permissions.${name}.detail`)}
            value={value[name] ?? false}
            onChange={(isGranted) => onChange({ ...value, [name]: isGranted })}
            testID={`permission-${name}`}
          />
        ))}
      </Field>
      {!value.viewLocation && (
        <Text kind="caption" tone="muted">
          {t("passes.locationExceptions")}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6, marginTop: 4 },
  box: { borderRadius: CORNER, borderWidth: 1.5 },
});

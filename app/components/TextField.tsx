import { useState, type ReactNode } from "react";
import { useController, type Control, type FieldPath, type FieldValues } from "react-hook-form";
import { StyleSheet, View, type TextInputProps } from "react-native";
import { CORNER, FONTS, GUTTER, usePalette } from "utils/theme";
import { FieldInput } from "./input";
import { MOST_GROWTH, Text } from "./Text";

export interface FieldProps<Values extends FieldValues, Parsed> extends TextInputProps {
  control: Control<Values, unknown, Parsed>;
  name: FieldPath<Values>;
  label: string;
  /** What the schema asks of this field, in the user's language. It shows when the schema refuses. */
  rule: string;
  hint?: string;
  /** An IconButton inside the field. */
  trailing?: ReactNode;
}

/** A field of a react-hook-form. An error set with `type: "server"` shows its own message. */
export function TextField<Values extends FieldValues, Parsed>(
  props: FieldProps<Values, Parsed>,
): ReactNode {
  const { control, name, label, rule, hint, trailing, ...input } = props;
  const palette = usePalette();
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  const [isFocused, setFocused] = useState(false);
  const note = error ? (error.type === "server" ? error.message : rule) : hint;
  const borderColor = palette[error ? "danger" : isFocused ? "accent" : "outline"];

  return (
    <View style={styles.field}>
      <Text kind="overline" tone="muted" aria-hidden>
        {label}
      </Text>
      <View style={[styles.box, { borderColor, backgroundColor: palette.card }]}>
        <FieldInput
          ref={ref}
          aria-label={label}
          testID={name}
          value={String(value ?? "")}
          onChangeText={onChange}
          onFocus={() => setFocused(true)}
          onBlur={() => {
            setFocused(false);
            onBlur();
          }}
          placeholderTextColor={palette.muted}
          maxFontSizeMultiplier={MOST_GROWTH.heading}
          style={[styles.input, { color: palette.ink }]}
          {...input}
        />
        {trailing}
      </View>
      {note && (
        <Text
          kind="caption"
          tone={error ? "danger" : "muted"}
          role={error && "alert"}
          aria-live="polite"
        >
          {note}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6, marginTop: 4 },
  box: {
    paddingRight: 6,
    borderRadius: CORNER,
    borderWidth: 1.5,
    flexDirection: "row",
    alignItems: "center",
  },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: 54,
    paddingHorizontal: GUTTER,
    fontFamily: FONTS.medium,
    fontSize: 17,
    outlineWidth: 0,
    outlineStyle: "solid",
  },
});

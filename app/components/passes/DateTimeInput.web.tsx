import { MINUTE } from "@svr/domain/time";
import { useState, type ReactNode } from "react";
import { CORNER, FONTS, GUTTER, useIsDark, usePalette } from "utils/theme";
import type { DateTimeInputProps } from "./DateTimeInput.types";

/** In large text the browser would cut the time off, so it may move to a second line. */
const WRAPPING = `::-webkit-datetime-edit-fields-wrapper { white-space: normal }
  ::-webkit-datetime-edit-text { white-space: pre-wrap }`;

const wallClockOf = (time: number): string =>
  new Date(time - new Date(time).getTimezoneOffset() * MINUTE).toISOString().slice(0, 16);

export function DateTimeInput({ label, value, onChange, testID }: DateTimeInputProps): ReactNode {
  // The browser keeps the text, so that a half-typed date is not overwritten.
  const [first] = useState(() => wallClockOf(value));
  return (
    <>
      <style>{WRAPPING}</style>
      <input
        type="datetime-local"
        aria-label={label}
        data-testid={testID}
        defaultValue={first}
        onChange={({ target }) => onChange(new Date(target.value).getTime())}
        style={{
          minHeight: 54,
          minWidth: 0,
          padding: `0 ${GUTTER}px`,
          border: 0,
          borderRadius: CORNER,
          background: "none",
          color: usePalette().ink,
          colorScheme: useIsDark() ? "dark" : "light",
          font: `17px ${FONTS.medium}`,
        }}
      />
    </>
  );
}

// The sheet library arrives after the first screen, and wrapping the app in its provider then would
// start every screen anew. So the provider stands beside the screens, and sheets are handed to it.
import { useIsFocused } from "@react-navigation/native";
import { useId, useLayoutEffect, useState, type ReactNode } from "react";
import { later, laterCode } from "utils/laterCode";
import { createStore, useStore } from "utils/store";
import { PlainSheet } from "./PlainSheet";
import type { SheetProps } from "./SheetContent";

interface Shown {
  props: SheetProps;
  isPlain: boolean;
}

const Provider = later("BottomSheetModalProvider");
const OpenSheet = later("OpenSheet");
const sheets = createStore(new Map<string, Shown>());

function setSheet(id: string, shown: Shown | null): void {
  const open = new Map(sheets.get());
  if (shown) open.set(id, shown);
  else open.delete(id);
  sheets.set(open);
}

export function Sheet(props: SheetProps): ReactNode {
  const id = useId();
  const isFocused = useIsFocused();
  // A question before Unlock cannot wait for the library. Changing over later would lose typed text.
  const [isPlain] = useState(() => !laterCode.get().parts);
  useLayoutEffect(
    () => setSheet(id, isFocused ? { props, isPlain } : null),
    [id, isFocused, isPlain, props],
  );
  useLayoutEffect(() => () => setSheet(id, null), [id]);
  return null;
}

export function SheetHost({ children }: { children: ReactNode }): ReactNode {
  const open = [...useStore(sheets)];
  return (
    <>
      {children}
      {open.map(([id, { props, isPlain }]) => isPlain && <PlainSheet key={id} {...props} />)}
      <Provider>
        {open.map(([id, { props, isPlain }]) => !isPlain && <OpenSheet key={id} {...props} />)}
      </Provider>
    </>
  );
}

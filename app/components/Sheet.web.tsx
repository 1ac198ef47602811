// The sheet library arrives after the first screen, and wrapping the app in its provider then would
// start every screen anew. So the provider stands beside the screens, and sheets are handed to it.
import { useIsFocused } from "@react-navigation/native";
import { useId, useLayoutEffect, type ReactNode } from "react";
import { later } from "utils/laterCode";
import { createStore, useStore } from "utils/store";
import type { SheetProps } from "./OpenSheet";

const Provider = later("BottomSheetModalProvider");
const OpenSheet = later("OpenSheet");
const sheets = createStore(new Map<string, SheetProps>());

function setSheet(id: string, props: SheetProps | null): void {
  const open = new Map(sheets.get());
  if (props) open.set(id, props);
  else open.delete(id);
  sheets.set(open);
}

export function Sheet(props: SheetProps): ReactNode {
  const id = useId();
  const isFocused = useIsFocused();
  useLayoutEffect(() => setSheet(id, isFocused ? props : null), [id, isFocused, props]);
  useLayoutEffect(() => () => setSheet(id, null), [id]);
  return null;
}

export function SheetHost({ children }: { children: ReactNode }): ReactNode {
  const open = [...useStore(sheets)];
  return (
    <>
      {children}
      <Provider>
        {open.map(([id, props]) => (
          <OpenSheet key={id} {...props} />
        ))}
      </Provider>
    </>
  );
}

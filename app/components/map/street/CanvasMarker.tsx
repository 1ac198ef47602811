import type { CSSProperties, ReactNode } from "react";
import { PALETTES, TOUCH } from "utils/theme";
import type { SceneMarker, Scheme } from "./scene";

/** A drop with its tip at the origin. It hides neither the spot nor a small accuracy circle. */
const DROP = "M0-5C-3-10-16-15-16-28a16 16 0 0 1 32 0C16-15 3-10 0-5Z";
const DROP_MIDDLE = -28;
const CENTRED: CSSProperties = { position: "absolute", transform: "translate(-50%, -50%)" };

interface Props extends SceneMarker {
  scheme: Scheme;
  onPress: (id: string) => void;
}

/** The renderer moves it with every frame, and sets `--px-per-m` and `--turn`. */
export function CanvasMarker(props: Props): ReactNode {
  const { id, color, icon, turnDeg, buttonLabel, circle, scheme, onPress } = props;
  const { page, onFill } = PALETTES[scheme];
  const isArrow = turnDeg !== undefined;
  const isDrop = icon && !isArrow;
  const middle = isDrop ? DROP_MIDDLE : 0;
  return (
    <div style={{ position: "absolute", visibility: "hidden" }}>
      {circle && (
        <div
          data-testid="accuracy-circle"
          style={{
            ...CENTRED,
            width: `calc(${2 * circle.radiusM}px * var(--px-per-m))`,
            aspectRatio: 1,
            borderRadius: "50%",
            boxShadow: `0 0 0 1.5px ${circle.color}`,
            background: `${circle.color}29`,
            visibility: "visible",
          }}
        />
      )}
      <svg
        aria-hidden
        data-testid={`mark-${id}`}
        viewBox="-48 -48 96 96"
        style={{ ...CENTRED, width: 96, transform: `${CENTRED.transform} rotate(var(--turn))` }}
      >
        <g fill={color} stroke={page} strokeWidth={isDrop ? 2 : 3} strokeLinejoin="round">
          {isDrop ? (
            <circle r={circle ? 2 : 4} strokeWidth={circle && 0} />
          ) : (
            <circle r={isArrow ? 17 : 8.5} />
          )}
          {isDrop && <path d={DROP} />}
        </g>
        <svg x={-10} y={middle - 10} width={20} height={20} viewBox="0 -960 960 960">
          <path d={icon} fill={onFill} />
        </svg>
      </svg>
      {buttonLabel && (
        <button
          aria-label={buttonLabel}
          onClick={() => onPress(id)}
          style={{ ...CENTRED, ...BUTTON, top: middle }}
        />
      )}
    </div>
  );
}

const BUTTON: CSSProperties = {
  width: TOUCH,
  height: TOUCH,
  border: 0,
  borderRadius: "50%",
  background: "none",
  cursor: "pointer",
  pointerEvents: "auto",
};

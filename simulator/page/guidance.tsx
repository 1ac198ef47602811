import { arrowFor } from "@svr/domain/display/arrows";
import { laneArrowFor } from "@svr/domain/display/lanes";
import {
  beelineText,
  estimateText,
  manoeuvreText,
  rangeWarning,
  roundedText,
  stateText,
  thenText,
  walkText,
} from "@svr/domain/display/phrases";
import type { GuidingView, View } from "@svr/domain/guidance/countdown";
import type { Frame } from "@svr/domain/guidance/frame";
import type { ReactElement, ReactNode } from "react";
import { Drawing } from "./drawing";

function Turn({ view }: { view: GuidingView }): ReactElement {
  const { frame, manoeuvre, distance, following } = view;
  const { language } = frame;
  const instruction = manoeuvreText(manoeuvre, language);
  return (
    <>
      <div
        className="turn"
        data-testid="display-manoeuvre"
        data-kind={manoeuvre.kind}
        data-step={manoeuvre.step}
        data-metres={Math.round(manoeuvre.metres)}
      >
        <Drawing arrow={arrowFor(manoeuvre)} label={instruction} testId="display-arrow" />
        <div>
          <p className="distance" data-testid="display-distance">
            {frame.isEstimate && "~"}
            {roundedText(distance, language)}
          </p>
          <p className="instruction" data-testid="display-instruction">
            {instruction}
          </p>
          <p className="street" dir="auto" data-testid="display-street">
            {manoeuvre.street}
          </p>
        </div>
      </div>
      <div className="outlook">
        {manoeuvre.lanes && (
          <div className="chip lanes" data-testid="display-lanes">
            {manoeuvre.lanes.map((lane, index) => (
              <Drawing
                key={index}
                arrow={laneArrowFor(lane, manoeuvre)}
                label={`Lane ${index + 1}: ${lane.use ? "use" : "avoid"}`}
              />
            ))}
          </div>
        )}
        {following && (
          <div className="chip" data-testid="display-then" data-kind={following.kind}>
            {thenText(language)}
            <Drawing arrow={arrowFor(following)} label={manoeuvreText(following, language)} />
          </div>
        )}
        {frame.isEstimate && (
          <div className="chip warning" data-testid="display-estimate">
            <i className="icon weak_gps" />
            {estimateText(language)}
          </div>
        )}
      </div>
    </>
  );
}

export function Remaining({ view: { remaining, frame } }: { view: GuidingView }): ReactNode {
  if (!remaining) return null;
  return (
    <li className="remaining" data-testid="display-remaining">
      <i className="icon arrived" />
      {roundedText(remaining, frame.language)}
      {frame.remainingS !== null && ` · ${Math.max(1, Math.round(frame.remainingS / 60))} min`}
    </li>
  );
}

export function RangeWarning({ frame }: { frame: Frame }): ReactNode {
  if (!frame.isRangeShort) return null;
  return (
    <p className="range-warning" role="alert" data-testid="display-range-warning">
      <i className="icon range_short" />
      {rangeWarning(frame.language).short}
    </p>
  );
}

export function Guidance({ view }: { view: Exclude<View, { state: "idle" }> }): ReactElement {
  if (view.state === "guiding") return <Turn view={view} />;
  const { state, frame } = view;
  const beeline = state === "signal_lost" ? undefined : frame.beeline;
  return (
    <div className={`message ${state}`} role="status">
      {beeline?.turnDeg === undefined ? (
        <i className={`icon ${state}`} />
      ) : (
        <i
          className="icon pointer"
          style={{ rotate: `${beeline.turnDeg}deg` }}
          data-testid="display-pointer"
        />
      )}
      <p data-testid="display-message">{stateText(state, frame.language, frame.isStop)}</p>
      {beeline && (
        <p className="beeline" data-testid="display-beeline">
          {(state === "arrived" ? walkText : beelineText)(beeline, frame)}
        </p>
      )}
    </div>
  );
}

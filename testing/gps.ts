import { movedBy } from "@svr/domain/geo";

/**
 * A simulated receiver: `read` is called once a second, or told how many have passed. Its error has
 * a part that drifts and a part that is new in each fix, in metres an axis, and now and then a
 * reflection throws it far off.
 */
export function simulatedGps({ driftM, driftS, scatterM, wildShare, statedM }, random) {
  let drift = [driftM * random.normal(), driftM * random.normal()];
  let reflection = null;
  return {
    read(truth, seconds = 1) {
      const kept = Math.exp(-seconds / driftS);
      drift = drift.map((old) => kept * old + Math.sqrt(1 - kept ** 2) * driftM * random.normal());
      for (let second = 0; second < seconds; second++) {
        if (random.chance(0.7)) reflection = null;
        if (random.chance(0.7 * wildShare))
          reflection = [55 * random.normal(), 55 * random.normal()];
      }
      const [east, north] = drift.map(
        (slow, axis) => slow + scatterM * random.normal() + (reflection?.[axis] ?? 0),
      );
      return { point: movedBy(truth, { east, north }), accuracyM: statedM };
    },
  };
}

/** From open sky to a street canyon. A receiver's stated accuracy may be well out. */
export function drawGps(random) {
  const [driftM, scatterM] = [random.between(2, 14), random.between(0.5, 6)];
  const statedM = 1.5 * Math.hypot(driftM, scatterM) * random.between(0.7, 1.4);
  const [driftS, wildShare] = [random.between(5, 60), random.between(0, 0.03)];
  return simulatedGps({ driftM, driftS, scatterM, wildShare, statedM }, random);
}
